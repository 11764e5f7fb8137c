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
  display: grid;
  place-items: center;
  height: 100dvh;
  overflow: hidden;
  color-scheme: light dark;
  background: light-dark(#e9e3d3, #0b0a12);
}

/* The phone's display. Containment keeps dialogs, which have a fixed position, inside it. */
body {
  width: 100vw;
  height: 100dvh;
  margin: 0;
  contain: paint;
}

#root,
main,
.tabs,
.screen {
  position: absolute;
  inset: 0;
  display: flex;
  flex-direction: column;
  outline: none;
}

.tab-screens {
  position: relative;
  flex: 1;
}

/* A covered screen keeps its size, and so its scroll position, as on a phone. */
main [inert] {
  visibility: hidden;
}

/* Inside the control, because cards clip their content. */
[tabindex='0']:focus-visible {
  outline-offset: -3px;
}

/* The ring surrounds the whole search field, icons included. */
input[role='searchbox']:focus-visible {
  outline: none;
}
div:has(> input[role='searchbox']:focus-visible) {
  outline: auto;
}

.notice {
  margin: auto;
  padding: 24px;
  font: 18px/1.5 Onest-Regular;
}

@media (min-width: 1000px) {
  body {
    width: 390px;
    height: min(844px, 100dvh - 48px);
    border: 10px solid #3a3757;
    border-radius: 40px;
  }
}
