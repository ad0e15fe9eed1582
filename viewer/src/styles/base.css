/* Two weights, since each is a download on a poor connection. */
@font-face {
  font-family: Outfit;
  font-weight: 400;
  font-display: swap;
  src: url('@fontsource/outfit/files/outfit-latin-400-normal.woff2') format('woff2');
}

@font-face {
  font-family: Outfit;
  font-weight: 600;
  font-display: swap;
  src: url('@fontsource/outfit/files/outfit-latin-600-normal.woff2') format('woff2');
}

/* Turkish letters, fetched only by a page that shows one. */
@font-face {
  font-family: Outfit;
  font-weight: 400;
  font-display: swap;
  src: url('@fontsource/outfit/files/outfit-latin-ext-400-normal.woff2') format('woff2');
  unicode-range: U+11E-11F, U+130, U+15E-15F;
}

@font-face {
  font-family: Outfit;
  font-weight: 600;
  font-display: swap;
  src: url('@fontsource/outfit/files/outfit-latin-ext-600-normal.woff2') format('woff2');
  unicode-range: U+11E-11F, U+130, U+15E-15F;
}

* {
  box-sizing: border-box;
  margin: 0;
}

html,
body,
#viewer {
  height: 100%;
}

body {
  background: var(--background);
  color: var(--text);
  font:
    400 1rem/1.5 Outfit,
    system-ui,
    sans-serif;
  -webkit-text-size-adjust: 100%;
  -webkit-tap-highlight-color: transparent;
}

p {
  text-wrap: pretty;
}

h1 {
  font-size: 1.25rem;
  font-weight: 600;
  line-height: 1.4;
}

button,
input {
  padding: 0;
  border: 0;
  background: none;
  color: inherit;
  font: inherit;
  touch-action: manipulation;
}

button {
  cursor: pointer;
}

button:active {
  opacity: 0.6;
}

:focus-visible {
  outline: 2px solid var(--primary);
  outline-offset: 2px;
}

.icon {
  flex: none;
  width: 1em;
  height: 1em;
  fill: none;
  stroke: currentColor;
  stroke-width: 1.8;
  stroke-linecap: round;
  stroke-linejoin: round;
}

.unseen {
  position: absolute;
  top: 0;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
  white-space: nowrap;
}

.spinner {
  flex: none;
  width: 1em;
  height: 1em;
  border: 2px solid;
  border-right-color: transparent;
  border-radius: 50%;
  animation: spin 0.9s linear infinite;
}

.loading {
  display: grid;
  place-content: center;
  justify-items: center;
  gap: 12px;
  height: 100%;
  padding: 24px;
  text-align: center;
}

.loading .spinner {
  color: var(--accent);
  font-size: 28px;
}

.loading p {
  max-width: 320px;
  color: var(--text-secondary);
  animation: appear 0s 6s backwards;
}

.printed {
  display: none;
}

@keyframes spin {
  to {
    transform: rotate(1turn);
  }
}

@keyframes appear {
  from {
    visibility: hidden;
  }
}

@media (prefers-reduced-motion: reduce) {
  .spinner {
    animation: none;
  }
}

@media print {
  #viewer {
    display: none;
  }

  .printed {
    display: block;
    color: black;
  }
}
