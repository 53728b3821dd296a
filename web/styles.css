/* A whole font is loaded only for a name with letters that its small cut, below, lacks. */
@font-face {
  font-family: Inter-Regular;
  src: url('../assets/fonts/Inter-Regular.ttf');
  unicode-range: U+100-10FFFF;
  font-display: swap;
}
@font-face {
  font-family: Inter-SemiBold;
  src: url('../assets/fonts/Inter-SemiBold.ttf');
  unicode-range: U+100-10FFFF;
  font-display: swap;
}
@font-face {
  font-family: SourceSerif4-SemiBold;
  src: url('../assets/fonts/SourceSerif4-SemiBold.ttf');
  unicode-range: U+100-10FFFF;
  font-display: swap;
}

@font-face {
  font-family: Inter-Regular;
  src: url('./fonts/Inter-Regular.woff2');
}
@font-face {
  font-family: Inter-SemiBold;
  src: url('./fonts/Inter-SemiBold.woff2');
}
@font-face {
  font-family: SourceSerif4-SemiBold;
  src: url('./fonts/SourceSerif4-SemiBold.woff2');
}

/* The page and text colours of src/utils/theme.ts, for what shows before the app does or outside it. */
:root {
  --page: #faf7f1;
  --text: #17282b;
}
@media (prefers-color-scheme: dark) {
  :root {
    --page: #0e1a1c;
    --text: #f1eee7;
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
  background: var(--page);
  -webkit-font-smoothing: antialiased;
}
#root {
  display: flex;
}

:where(:focus-visible) {
  outline: 2px solid var(--text);
  outline-offset: 1px;
}

#toast {
  position: fixed;
  inset: auto 16px 96px;
  z-index: 10000;
  display: flex;
  justify-content: center;
  pointer-events: none;
}
#toast span {
  padding: 10px 18px;
  border-radius: 22px;
  background: var(--text);
  color: var(--page);
  font: 0.875rem Inter-SemiBold;
}

input[type='range'] {
  width: 100%;
  height: 44px;
  margin: 0;
  appearance: none;
  cursor: pointer;
  outline-offset: -8px;
  border-radius: 14px;
  background: linear-gradient(to right, var(--filled) var(--share), var(--empty) var(--share)) center / 100% 5px
    no-repeat;
}
input[type='range']::-webkit-slider-thumb {
  width: 24px;
  height: 24px;
  border-radius: 50%;
  appearance: none;
  background: var(--filled);
}
input[type='range']::-moz-range-thumb {
  width: 24px;
  height: 24px;
  border: 0;
  border-radius: 50%;
  background: var(--filled);
}
