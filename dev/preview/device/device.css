:root {
  --inset-top: 47px;
  --inset-bottom: 34px;
}

@media (min-width: 700px) {
  :root {
    --inset-top: 28px;
    --inset-bottom: 20px;
  }
}

@media (max-height: 700px) {
  :root {
    --inset-top: 28px;
    --inset-bottom: 0px;
  }

  .home-indicator {
    display: none;
  }
}

/* A page cannot set env(safe-area-inset-*), so this overrides the padding that reads it. */
[style*='env(safe-area-inset-top)'] {
  padding-top: var(--inset-top) !important;
  padding-bottom: var(--inset-bottom) !important;
}

/* Phones draw overlay scroll indicators and no focus ring on text fields. */
.device-page {
  * {
    scrollbar-width: none;
  }

  :is(input, textarea):not(.control-panel *) {
    outline: none;
  }
}

/* A middle gray is visible over every screen in both themes. */
.status-bar,
.home-indicator {
  color: #857a69;
  position: fixed;
  z-index: 10000;
  pointer-events: none;
}

.status-bar {
  inset: 0 0 auto;
  display: flex;
  height: var(--inset-top);
  align-items: center;
  gap: 5px;
  padding: 0 calc(var(--inset-top) * 0.6);

  &::before {
    flex: 1;
    padding-left: 10px;
    content: '9:41';
    font: 15px PlusJakartaSans-Bold;
  }
}

.home-indicator {
  bottom: 8px;
  left: calc(50% - 67px);
  width: 134px;
  height: 5px;
  border-radius: 3px;
  background: currentColor;
}

.status-pill {
  position: fixed;
  z-index: 10001;
  top: calc(var(--inset-top) / 2);
  left: 50%;
  display: flex;
  min-width: 108px;
  height: min(30px, var(--inset-top) - 4px);
  align-items: center;
  justify-content: center;
  gap: 6px;
  padding: 0 12px;
  border: 0;
  border-radius: 15px;
  background: black;
  color: white;
  font: 12px PlusJakartaSans-SemiBold;
  translate: -50% -50%;
  white-space: nowrap;
}

/* Extends the touch target to the height of the status bar. */
button.status-pill::after {
  position: absolute;
  width: 100%;
  height: var(--inset-top);
  content: '';
}

.camera-view {
  position: absolute;
  inset: 0;
  background: radial-gradient(circle at 50% 40%, #4b4238, #14110e 75%);

  /* Leaves room for the screen's header and bottom panel. */
  img {
    position: absolute;
    top: 21%;
    left: 8%;
    width: 84%;
    height: 52%;
    object-fit: contain;
    object-position: top;
  }

  &[data-torch-on='true'] {
    filter: brightness(1.6);
  }
}

.date-picker-view {
  align-self: center;
  margin: 16px 0;
  padding: 12px 16px;
  border: 1px solid;
  border-radius: 14px;
  background: transparent;
  font: 18px PlusJakartaSans-SemiBold;
}

/* react-native-web ignores thumbColor while a Switch is on. */
div:has(+ input[role='switch']) {
  background-color: #f9f4ea !important;
}
