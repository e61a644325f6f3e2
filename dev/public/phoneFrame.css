/* The body is the phone's screen, so modals, which react-native-web appends to it, stay inside the frame. */
html {
  --inset-top: 0px;
  --inset-bottom: 0px;
  --system-font: -apple-system, BlinkMacSystemFont, Roboto, 'Segoe UI', sans-serif;
  height: 100%;
  overflow: hidden;
  color-scheme: light dark;
  background: light-dark(#e4e8e3, #1b201e);
}

body {
  height: 100%;
  margin: 0;
  contain: strict;
}

#root {
  display: flex;
  height: 100%;
}

#root * {
  scrollbar-width: none;
}

/* A long press selects no label on a phone. */
#root [role='button'] {
  user-select: none;
}

/* React Navigation's web font stack starts with system-ui, which on Linux is much wider than a phone's font. */
[style*='system-ui'] {
  font-family: var(--system-font) !important;
}

/* react-native-safe-area-context reads the insets from the padding of this hidden element. */
body > [style*='safe-area-inset'] {
  padding: var(--inset-top) 0 var(--inset-bottom) !important;
}

/* The status bar and the home indicator. */
body::before,
body::after {
  position: fixed;
  z-index: 10000;
  pointer-events: none;
  mix-blend-mode: difference;
}

body::before {
  content: '9:41' / '';
  top: 0;
  left: 10%;
  height: var(--inset-top);
  overflow: hidden;
  color: #fff;
  font: 600 15px / var(--inset-top) var(--system-font);
}

body::after {
  content: '';
  inset: auto 32% 8px;
  height: min(5px, var(--inset-bottom));
  border-radius: 3px;
  background: #fff;
}

@media (min-width: 800px) {
  html {
    --inset-top: 47px;
    --inset-bottom: 34px;
    position: absolute;
    inset: 0 360px 0 0;
    width: 390px;
    height: min(844px, 100vh - 32px);
    margin: auto;
  }

  body {
    border-radius: 44px;
    box-shadow:
      0 0 0 9px #101312,
      0 0 0 10px #59625e;
  }
}

html[data-safe-area='notch'] {
  --inset-top: 47px;
  --inset-bottom: 34px;
}

html[data-safe-area='statusBar'] {
  --inset-top: 20px;
  --inset-bottom: 0px;
}

/* The simulated torch and brightness: a label in the status bar, and a glow behind the phone. */
html[data-light-label]:not([data-light-label=''])::after {
  content: attr(data-light-label);
  position: absolute;
  top: max(0px, (var(--inset-top) - 20px) / 2);
  right: 8%;
  padding: 0 10px;
  border-radius: 10px;
  color: #ffd76a;
  background: #101312;
  font: 600 12px / 20px var(--system-font);
  pointer-events: none;
}

html[data-torch-lit] body {
  box-shadow:
    0 0 0 9px #101312,
    0 0 90px 45px #ffd76a;
}
