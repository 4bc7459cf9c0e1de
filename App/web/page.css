@font-face {
  font-family: MaterialDesignIcons;
  font-display: block;
  src: url('@react-native-vector-icons/material-design-icons/fonts/MaterialDesignIcons.ttf');
}

:root {
  color-scheme: light dark;
}

html,
body,
#root {
  height: 100%;
  margin: 0;
}

#root {
  display: flex;
  overflow: hidden;
}

/* Inside the control, where a card's rounded edge can't clip it. */
:focus-visible {
  outline-offset: -2px;
}

/* The kit's fields show their own focus, across the whole row. */
input:not([type='checkbox'], [type='date'], [type='time']):focus-visible,
textarea:focus-visible {
  outline: none;
}

/* A screen underneath keeps its layout, so going back to it needn't lay out every row again. */
[role='main'] [aria-hidden='true'][style*='display: none'] {
  display: flex !important;
  content-visibility: hidden;
  pointer-events: none !important;
}

/* A tap would leave a caret in the control. Once its screen is underneath, Chromium searches all of that screen for the caret's place, on every frame. */
[role='button'],
[role='checkbox'],
[role='radio'],
[role='tab'] {
  -webkit-user-select: none;
  user-select: none;
}
