/* What shows before the app draws, and around it. */
html {
  background: #ffffff;
}

@media (prefers-color-scheme: dark) {
  html {
    background: #000000;
  }
}

html,
body,
#root {
  height: 100%;
  margin: 0;
}

body {
  overflow: hidden;
}

#root {
  display: flex;
  flex-direction: column;
}

/* This blue keeps a contrast of 3:1 on both themes' grounds. Text fields draw their own. */
:focus-visible:not(textarea, input:not([type='range'])) {
  outline: 2px solid #0a84ff;
  outline-offset: 1px;
}

/* A covered screen keeps its layout. Without one, a list measures its rows as empty and loses its place. */
#root [aria-hidden='true'][style*='display: none'] {
  display: flex !important;
  visibility: hidden;
}

/* The tab bar only lowers the other tabs, which would leave their controls within a keyboard's reach. */
#root [style*='z-index: -1'] > [aria-hidden='true'] {
  visibility: hidden;
}
