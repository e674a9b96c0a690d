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

/*
 * The navigators take a covered screen's layout away, so that its list loses its place, and only
 * lower the other tabs, within a keyboard's reach. Unlike `visibility`, this restyles nothing inside.
 */
#root [aria-hidden='true'][style*='display: none'],
#root [style*='z-index: -1'] > [aria-hidden='true'] {
  display: flex !important;
  content-visibility: hidden;
  z-index: -1;
  opacity: 0;
}

@supports not (content-visibility: hidden) {
  #root [aria-hidden='true'][style*='display: none'],
  #root [style*='z-index: -1'] > [aria-hidden='true'] {
    visibility: hidden;
  }
}
