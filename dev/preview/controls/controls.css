.control-panel {
  --control-height: 30px;
  color: var(--preview-text);
  color-scheme: light dark;
  font:
    13px/1.4 PlusJakartaSans-Regular,
    sans-serif;

  * {
    box-sizing: border-box;
    margin: 0;
  }

  header {
    display: flex;
    align-items: center;
    justify-content: space-between;
    gap: 16px;
    padding: 0 4px 12px;
  }

  h1 {
    font: 24px/1.3 Fraunces-Bold;
  }

  h2 {
    font: 11px PlusJakartaSans-Bold;
    letter-spacing: 1.2px;
    text-transform: uppercase;
  }

  p,
  small {
    color: var(--preview-text-muted);
    font-family: PlusJakartaSans-Regular;
    overflow-wrap: anywhere;
  }

  section {
    display: flex;
    flex-direction: column;
    gap: 6px;
    margin-bottom: 10px;
    padding: 12px 16px;
    border-radius: 16px;
    background: var(--preview-surface);

    &[data-highlighted='true'] {
      box-shadow: inset 0 0 0 2px var(--preview-accent);
    }
  }

  input,
  select,
  textarea {
    min-height: var(--control-height);
    padding: 4px 8px;
    border: 1px solid var(--preview-border);
    border-radius: 8px;
    background: var(--preview-field);
    color: inherit;
    font: inherit;
    resize: none;
  }

  a,
  button {
    color: var(--preview-accent);
    cursor: pointer;
    font: 13px/1.4 PlusJakartaSans-SemiBold;
  }

  a {
    line-height: var(--control-height);
    text-decoration: underline;
  }

  button {
    min-height: var(--control-height);
    padding: 0 11px;
    border: 1px solid transparent;
    border-radius: 22px;
    background: var(--preview-accent-muted);

    &.secondary {
      border-color: var(--preview-border);
      background: none;
      color: inherit;
    }

    &:enabled:hover {
      border-color: var(--preview-accent);
    }

    &:active,
    &:disabled {
      cursor: default;
      opacity: 0.55;
    }
  }

  output {
    font: 20px Fraunces-Bold;
    letter-spacing: 3px;
    user-select: all;
  }
}

.control-columns {
  display: grid;
  column-gap: 10px;
  grid-template-columns: repeat(auto-fit, minmax(280px, 1fr));
}

.control-row {
  display: flex;
  flex-wrap: wrap;
  gap: 6px;

  input {
    width: 0;
    flex: 1;
  }
}

.control-field {
  display: flex;
  align-items: center;
  justify-content: space-between;
  gap: 12px;

  select {
    width: 172px;
  }
}

.control-panel .reminder-list {
  display: grid;
  max-height: 104px;
  gap: 4px;
  padding: 0;
  list-style: none;
  overflow-y: auto;

  button {
    display: grid;
    width: 100%;
    padding: 4px 10px;
    border-radius: 10px;
    text-align: left;
  }
}

.control-dialog {
  width: 100%;
  max-width: 480px;
  max-height: 70%;
  margin: auto auto 0;
  padding: 0 12px;
  border-radius: 20px 20px 0 0;
  background: var(--preview-backdrop);

  &::backdrop {
    background: rgb(0 0 0 / 40%);
  }

  .control-panel {
    --control-height: 44px;
  }

  header {
    position: sticky;
    z-index: 1;
    top: 0;
    padding-top: 14px;
    background: var(--preview-backdrop);
  }

  /* One column, with the sections that the app is using first. */
  .control-columns > div {
    display: contents;
  }

  [data-highlighted='true'] {
    order: -1;
  }
}
