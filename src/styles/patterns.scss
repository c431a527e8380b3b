// Looks that many components share.

@use 'breakpoints' as *;

.card {
  background: var(--page);
  border: 1px solid var(--hairline);
  border-radius: 16px;
}

.control {
  display: flex;
  gap: 10px;
  align-items: center;
  min-width: 0;
  background: var(--page);
  border: 1px solid var(--control-border);
  border-radius: 12px;
}

.control:has(input:focus, textarea:focus) {
  outline: 2px solid transparent;
  border-color: var(--accent);
  box-shadow: var(--focus-ring);
}

.label {
  font-size: 13px;
  font-weight: 600;
}

.label-row {
  display: flex;
  gap: 12px;
  align-items: center;
  justify-content: space-between;
  margin-bottom: 6px;
  font-size: 13px;
}

.secondary {
  color: var(--text-secondary);
}

.hint {
  font-size: 12px;
  line-height: 16px;
  color: var(--text-hint);
}

.problem {
  font-size: 13px;
  color: var(--error);
}

.note {
  padding: 10px 12px;
  font-size: 13px;
  color: var(--accent-strong);
  background: var(--accent-tint);
  border-radius: 10px;

  a {
    color: inherit;
    text-decoration: underline;
  }
}

.icon-tile {
  display: grid;
  flex: none;
  place-items: center;
  width: 32px;
  height: 32px;
  color: var(--accent-strong);
  background: var(--accent-tint);
  border-radius: 8px;
}

.shimmer {
  background: linear-gradient(100deg, var(--shimmer) 40%, var(--shimmer-light), var(--shimmer) 60%);
  background-size: 300% 100%;
}

.spinner {
  display: inline-block;
  flex: none;
  width: 1em;
  height: 1em;
  border: max(2px, 0.1em) solid;
  border-right-color: transparent;
  border-radius: 50%;
}

// A radio button that lies unseen over its label.
.covering-input {
  position: absolute;
  inset: 0;
  z-index: 1;
  width: 100%;
  height: 100%;
  margin: 0;
  appearance: none;
  cursor: pointer;
  outline-offset: 4px;
  border-radius: 10px;
}

.dialog-actions {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  justify-content: end;
  margin-top: 4px;

  @media (width <= $phone) {
    > * {
      flex: auto;
    }
  }
}

// What index.html shows until the app starts. Our own font would compete with the scripts.
.splash {
  display: grid;
  gap: 8px;
  place-content: center;
  height: 100dvh;
  font-family: system-ui, sans-serif;
  color: var(--text-hint);
  text-align: center;

  strong {
    font-size: 26px;
    color: var(--accent);
  }
}

// Gives a line of text the height that a finger needs, without moving anything.
@media (pointer: coarse) {
  .finger-sized {
    position: relative;

    &::after {
      position: absolute;
      inset: -8px -4px;
      content: '';
    }
  }
}

.visually-hidden {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  white-space: nowrap;
  clip-path: inset(50%);
}

@media (prefers-reduced-motion: no-preference) {
  .shimmer {
    animation: shimmer 1.8s linear infinite;
  }

  .spinner {
    animation: spin 0.8s linear infinite;
  }
}

@keyframes shimmer {
  from {
    background-position: 100% 0;
  }
}

@keyframes spin {
  to {
    rotate: 1turn;
  }
}
