/* The colours, spacing and corners are the app's tokens, set as variables by main.js. */
@font-face {
  font-family: Inter;
  font-weight: 400;
  font-display: swap;
  src: url('@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf');
}
@font-face {
  font-family: Inter;
  font-weight: 800;
  font-display: swap;
  src: url('@expo-google-fonts/inter/800ExtraBold/Inter_800ExtraBold.ttf');
}
* {
  box-sizing: border-box;
  margin: 0;
}
:root {
  color-scheme: light dark;
}
body {
  max-width: 52rem;
  margin: auto;
  padding: var(--space-lg);
  font:
    0.9375rem/1.4 Inter,
    system-ui,
    sans-serif;
  color: var(--ink);
  background: var(--formPage);
  overflow-wrap: anywhere;
}
h1 {
  font-size: 1.25rem;
}
h2,
h3 {
  font-size: 1rem;
}
#root,
main,
.stack,
.card {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-md);
}
ul,
ol {
  padding: 0;
  list-style: none;
}
.card {
  padding: var(--space-lg);
  border: 1px solid var(--border);
  border-radius: var(--corners-card);
  background: var(--surface);
}
.row {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--space-sm);
}
.row.level {
  align-items: start;
}
.row.fields {
  align-items: end;
}
.item + .item {
  padding-top: var(--space-md);
  border-top: 1px solid var(--border);
}
.options,
.options > p {
  flex-basis: 100%;
}
.options > .grow {
  flex-basis: 8rem;
}
.grow {
  flex: 1 1 12rem;
}
.field {
  display: grid;
  gap: var(--space-xs);
}
label,
.meta {
  font-size: 0.8125rem;
  color: var(--muted);
}
.error {
  font-size: 0.8125rem;
  color: var(--danger);
}
.written {
  white-space: pre-wrap;
}
input,
select,
textarea,
button {
  min-height: var(--sizes-touch);
  padding: var(--space-sm) var(--space-md);
  border: 1px solid var(--track);
  border-radius: var(--corners-input);
  font: inherit;
  color: inherit;
  background: var(--surface);
}
input,
select,
textarea {
  width: 100%;
}
[aria-invalid='true'] {
  border-color: var(--danger);
}
button {
  font-size: 0.8125rem;
  font-weight: 800;
  cursor: pointer;
}
button:disabled {
  color: var(--hint);
  background: var(--inset);
  cursor: default;
}
button.solid:enabled,
button[aria-pressed='true'] {
  border-color: var(--ink);
  color: var(--onInk);
  background: var(--ink);
}
.narrow {
  width: 100%;
  max-width: 24rem;
  margin: 10vh auto;
}

summary {
  padding-block: var(--space-md);
  cursor: pointer;
}
