@font-face {
  font-family: Oswald-SemiBold;
  src: url('@expo-google-fonts/oswald/600SemiBold/Oswald_600SemiBold.ttf');
}
@font-face {
  font-family: Onest-Regular;
  src: url('@expo-google-fonts/onest/400Regular/Onest_400Regular.ttf');
}
@font-face {
  font-family: Onest-SemiBold;
  src: url('@expo-google-fonts/onest/600SemiBold/Onest_600SemiBold.ttf');
}
@font-face {
  font-family: Literata-Regular;
  src: url('@expo-google-fonts/literata/400Regular/Literata_400Regular.ttf');
}

html {
  color-scheme: light dark;
}

body {
  display: grid;
  place-items: center;
  height: 100dvh;
  margin: 0;
  overflow: hidden;
  background: light-dark(#e9e3d3, #0b0a12);
}

#root {
  position: relative;
  display: flex;
  flex-direction: column;
  width: 100vw;
  height: 100dvh;
  overflow: hidden;
}

main {
  position: relative;
  flex: 1;
}

.screen {
  position: absolute;
  inset: 0;
  display: flex;
  flex-direction: column;
  outline: none;
}

/* A covered screen stays laid out, so that it keeps its scroll position as on a phone. */
.screen[inert] {
  visibility: hidden;
}

.notice {
  margin: auto;
  padding: 24px;
  font: 18px/1.5 Onest-Regular;
}

@media (min-width: 1000px) {
  #root {
    width: 390px;
    height: min(844px, 100dvh - 48px);
    border: 10px solid #3a3757;
    border-radius: 40px;
  }
}
