@font-face {
  font-family: Roboto;
  font-weight: 400;
  font-display: swap;
  src:
    local('Roboto'),
    url('/c/fonts/Roboto-Regular.woff2') format('woff2');
}

@font-face {
  font-family: Roboto;
  font-weight: 500;
  font-display: swap;
  src:
    local('Roboto Medium'),
    url('/c/fonts/Roboto-Medium.woff2') format('woff2');
}

/* Latin subsets of the two fonts above, which then load only for a text that needs them. */
@font-face {
  font-family: Roboto;
  font-weight: 400;
  font-display: swap;
  src:
    local('Roboto'),
    url('/c/fonts/Roboto-Regular-Latin.woff2') format('woff2');
  unicode-range: U+20-17F, U+2010-2027, U+202F, U+2039-203A, U+20AC;
}

@font-face {
  font-family: Roboto;
  font-weight: 500;
  font-display: swap;
  src:
    local('Roboto Medium'),
    url('/c/fonts/Roboto-Medium-Latin.woff2') format('woff2');
  unicode-range: U+20-17F, U+2010-2027, U+202F, U+2039-203A, U+20AC;
}

:root {
  --primary: #134686;
  --primary-pressed: #0d3260;
  --primary-tint: #eaf5ff;
  --primary-tint-strong: #dfefff;
  --link: #0060fe;
  --background: #f2f5f8;
  --surface: #fff;
  --divider: #e4e9ef;
  --text: #1b2430;
  --text-secondary: #5b6675;
  --error: #c50f1f;
  --error-tint: #fde7e9;
  --pending: #7a4b00;
  --pending-tint: #fff3cd;
  --pending-marker: #ff9800;
  --success: #0b7a3e;
  --success-tint: #e3f6ea;
}

* {
  box-sizing: border-box;
  margin: 0;
}

body {
  background: var(--background);
  color: var(--text);
  font-family: Roboto, system-ui, sans-serif;
  font-size: 0.875rem;
  line-height: 1.25rem;
  overflow-wrap: break-word;
  -webkit-text-size-adjust: 100%;
}

h1,
h2,
h3,
strong {
  font-weight: 500;
}

h1 {
  font-size: 1.25rem;
  line-height: 1.625rem;
}

a {
  color: inherit;
  text-decoration: none;
}

svg {
  flex: none;
}

:focus-visible {
  outline: 2px solid var(--link);
  outline-offset: 2px;
}

.page-header :focus-visible {
  outline-color: var(--surface);
}

[hidden] {
  display: none !important;
}

.visually-hidden {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
  white-space: nowrap;
}

.container {
  max-width: 40rem;
  margin: 0 auto;
  padding: 0 16px;
}

main.container {
  padding-bottom: 32px;
}

.page-header {
  padding: 16px 0;
  background: var(--primary);
  color: var(--surface);
}

.brand {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  align-items: center;
  /* Offsets the padding inside mark.svg. */
  margin-left: -8px;
}

.tabs {
  display: flex;
  margin-top: 12px;
  border-radius: 12px;
  background: var(--divider);
}

.tabs a {
  display: flex;
  flex: auto;
  flex-wrap: wrap;
  align-items: center;
  justify-content: center;
  min-width: 28%;
  min-height: 44px;
  padding: 0 2px;
  border: 3px solid var(--divider);
  border-radius: 12px;
  text-align: center;
}

.tabs span {
  margin: 0 2px;
}

/* Puts every count below its label as soon as one of them might not fit beside it. */
@media (max-width: 21em) {
  .tabs span {
    width: 100%;
  }
}

.tabs a:active {
  background: var(--background);
}

.tabs a[aria-current] {
  background: var(--surface);
  font-weight: 500;
}

.button {
  display: flex;
  align-items: center;
  justify-content: center;
  min-height: 52px;
  padding: 8px 24px;
  border: 0;
  border-radius: 12px;
  background: var(--primary);
  color: var(--surface);
  font: inherit;
  font-size: 1rem;
  font-weight: 500;
  cursor: pointer;
}

.button:active {
  background: var(--primary-pressed);
}

.button-secondary {
  background: var(--primary-tint-strong);
  color: var(--primary);
}

.button-secondary:active {
  background: var(--divider);
}

.icon-button {
  display: flex;
  align-items: center;
  justify-content: center;
  min-width: 44px;
  height: 44px;
  padding: 0 10px;
  border: 0;
  border-radius: 12px;
  background: var(--primary);
  color: inherit;
  font: inherit;
  cursor: pointer;
}

.icon-button:active {
  background: var(--primary-pressed);
}

.empty-state {
  display: grid;
  gap: 24px;
  justify-items: center;
  max-width: 22rem;
  margin: 0 auto;
  padding: 64px 16px 32px;
  text-align: center;
}

.empty-state h2 {
  font-size: 1.25rem;
  line-height: 1.625rem;
}

.empty-state p {
  margin-top: 8px;
  color: var(--text-secondary);
}

.empty-state-icon {
  box-sizing: content-box;
  padding: 32px;
  border-radius: 50%;
  background: var(--primary-tint-strong);
  color: var(--primary);
}
