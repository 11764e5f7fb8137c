:root {
  color-scheme: light;
  --background: #faf7f0;
  --card: #fff;
  --text: #1b1a2e;
  --muted: #58566b;
  --border: #e0dacb;
  --primary: #2b3fd6;
  --note: #f0ebdf;
  --met: #ddf3e8;
  --on-met: #06392e;
  --missed: #ffe1d9;
  --on-missed: #5c120b;
  --level-1: #fff0b8;
  --level-2: #ddf3e8;
  --level-3: #9be3c3;
  --level-4: #0b6b57;
  --on-level-4: #fff;
}

/* Paper always gets the light theme. */
@media screen and (prefers-color-scheme: dark) {
  :root {
    color-scheme: dark;
    --background: #14131f;
    --card: #232238;
    --text: #faf7f0;
    --muted: #c0bdd1;
    --border: #3a3757;
    --primary: #ffd23f;
    --note: #2f2d48;
    --met: #123a34;
    --on-met: #ddf3e8;
    --missed: #5c120b;
    --on-missed: #ffe1d9;
    --level-1: #54471c;
    --level-2: #123a34;
    --level-3: #0b6b57;
    --level-4: #9be3c3;
    --on-level-4: #1b1a2e;
  }
}

* {
  box-sizing: border-box;
  margin: 0;
}
[hidden] {
  display: none !important;
}
:focus-visible {
  outline: 3px solid var(--primary);
  outline-offset: 2px;
}

body {
  max-width: 74rem;
  margin: auto;
  padding: clamp(1rem, 4vw, 3rem);
  background: var(--background);
  color: var(--text);
  font:
    1rem/1.45 Onest,
    sans-serif;
  overflow-wrap: anywhere;
  print-color-adjust: exact;
}
ul,
ol {
  padding: 0;
  list-style: none;
}
h1,
h2,
.value {
  font:
    600 2rem/1.2 Oswald,
    sans-serif;
}
h1 {
  margin: 0.25rem 0 1rem;
  font-size: clamp(2.25rem, 6vw, 3.5rem);
}
h2 {
  margin-top: 3.5rem;
  scroll-margin-top: 1rem;
}
h3,
th,
b,
summary {
  font-weight: 600;
}
h3 {
  font-size: 1.125rem;
}
cite {
  display: block;
  font-style: normal;
}

header {
  display: flex;
  flex-wrap: wrap-reverse;
  gap: 1.5rem;
  align-items: center;
  justify-content: space-between;
}
header svg {
  width: clamp(9rem, 26vw, 19rem);
}
.summary {
  display: inline-block;
  padding: 0.4rem 0.9rem;
  background: #ffd23f;
  color: #1b1a2e;
  font-size: 1.25rem;
  font-weight: 600;
}
nav {
  display: flex;
  flex-wrap: wrap;
  column-gap: 1.5rem;
  margin-top: 1.5rem;
}
nav a {
  padding: 0.8rem 0;
  color: var(--primary);
  font-weight: 600;
  text-underline-offset: 0.25em;
}

.muted {
  color: var(--muted);
  font-weight: 400;
}
.note {
  margin-top: 1rem;
  padding: 1rem 1.25rem;
  background: var(--note);
}
.introduction {
  max-width: 52rem;
  margin: 0.5rem 0 1.25rem;
}
.card {
  border: 1px solid var(--border);
  background: var(--card);
}
.card + .card {
  margin-top: -1px;
}
.rows > li,
summary,
summary + .books,
.coverage {
  padding: 0.9rem clamp(0.75rem, 2vw, 1.25rem);
}
.rows > li + li,
summary + .rows {
  border-top: 1px solid var(--border);
}
summary,
button {
  cursor: pointer;
}
summary:hover,
button:hover {
  background: var(--note);
}
summary .muted {
  margin-left: 0.5rem;
  white-space: nowrap;
}

.legend {
  display: flex;
  flex-wrap: wrap;
  gap: 0.25rem;
  margin: 0.3rem 0;
}
.badge,
.legend li {
  display: inline-block;
  padding: 0.1rem 0.4rem;
  font-size: 0.875rem;
}
.met {
  background: var(--met);
  color: var(--on-met);
}
.missed {
  background: var(--missed);
  color: var(--on-missed);
  box-shadow: inset 0 0 0 1px #ff6b4a;
}

.figure {
  display: grid;
  grid-template-columns: 1fr 6.5rem 11.5rem;
  gap: 0.5rem 1.5rem;
  align-items: center;
}
.figure .value {
  text-align: right;
}
.figure-details {
  display: flex;
  flex-wrap: wrap;
  column-gap: 1.25rem;
}
.figure .badge {
  font-size: 1rem;
  font-weight: 600;
}

.scrollable {
  overflow-x: auto;
}
table {
  width: 100%;
  border-spacing: 2px;
  overflow-wrap: normal;
  font-variant-numeric: tabular-nums;
}
th,
td {
  padding: 0.25rem;
  text-align: center;
}
th:first-child {
  padding-left: 0;
  text-align: left;
}
tbody th {
  font-weight: 400;
}
td {
  width: 10%;
  white-space: nowrap;
}
.legend {
  justify-content: end;
}
.level-0 {
  background: #ff6b4a;
  color: #1b1a2e;
  font-weight: 600;
}
.level-0 span {
  margin-left: 0.2em;
}
.level-1 {
  background: var(--level-1);
}
.level-2 {
  background: var(--level-2);
}
.level-3 {
  background: var(--level-3);
}
.level-4 {
  background: var(--level-4);
  color: var(--on-level-4);
}

.books {
  display: grid;
  grid-template-columns: repeat(3, 1fr);
  gap: 0.5rem 1rem;
  margin-top: 0.5rem;
}
.book-row {
  display: grid;
  grid-template-columns: 1fr 2fr;
  gap: 0.25rem 1rem;
}
.bar {
  height: 0.6rem;
  margin-top: 0.4rem;
  background: var(--primary);
}

#route-controls {
  display: flex;
  flex-wrap: wrap;
  gap: 0.5rem;
  align-items: end;
}
#route-status {
  margin: 0.75rem 0;
}
label {
  display: grid;
  flex: 1 1 18rem;
  gap: 0.25rem;
}
input,
button {
  min-width: 0;
  min-height: 3rem;
  padding: 0 1rem;
  border: 1px solid var(--muted);
  background: var(--card);
  color: inherit;
  font: inherit;
}

@media screen {
  /* Skips the layout of off-screen rows, of which there may be thousands. */
  details .rows > li {
    content-visibility: auto;
    contain-intrinsic-block-size: auto 5rem;
  }
}

@media screen and (max-width: 46rem) {
  .books,
  .book-row {
    grid-template-columns: 1fr;
  }
  .figure {
    grid-template-columns: 5.5rem 1fr;
    column-gap: 0.75rem;
  }
  .figure > :first-child {
    grid-column: 1 / -1;
  }
  .figure .value {
    text-align: left;
  }
  .coverage {
    padding-inline: 0.35rem;
  }
  table {
    font-size: 0.8125rem;
  }
  th,
  td {
    padding-inline: 0.1rem;
  }
}

@page {
  margin: 15mm;
}

@media print {
  :root {
    --background: #fff;
    font-size: 9pt;
  }
  body {
    padding: 0;
  }
  nav,
  #route-controls,
  .route-group:not([open]) {
    display: none;
  }
  li,
  tr,
  .introduction,
  .coverage {
    break-inside: avoid;
  }
  h2,
  .introduction,
  summary {
    break-after: avoid;
  }
}
