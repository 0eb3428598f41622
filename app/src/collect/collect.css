/* The colours are set from the app's palette, in main.tsx. */
* {
  box-sizing: border-box;
  margin: 0;
}
html {
  color-scheme: light dark;
  background: var(--page);
  color: var(--text);
  font:
    17px/1.4 -apple-system,
    'Segoe UI',
    Roboto,
    Helvetica,
    Arial,
    sans-serif;
}
main,
form,
section {
  display: flex;
  flex-direction: column;
  gap: 12px;
}
main {
  max-width: 560px;
  margin: auto;
  padding: 18px 18px 36px;
  overflow-wrap: anywhere;
}
section {
  margin-top: 12px;
}
h1 {
  font-size: 28px;
  line-height: 1.2;
}
h2 {
  font-size: 20px;
}
p {
  color: var(--textSecondary);
  font-size: 15px;
}
/* An empty live region stays in the page, so that its first words are announced. */
p:empty {
  position: absolute;
}
small {
  display: block;
  color: var(--textFaint);
  font-size: 13px;
  font-weight: 400;
}
ul {
  padding: 0;
  list-style: none;
}
label {
  display: grid;
  gap: 4px;
  font-size: 13px;
  font-weight: 600;
}
input[type='password'] {
  width: 100%;
  min-height: 46px;
  padding: 0 12px;
  border: 1px solid var(--borderStrong);
  border-radius: 10px;
  background: var(--card);
  color: inherit;
  font-size: 17px;
}
button,
.primary {
  min-height: 48px;
  padding: 8px 18px;
  border: 1px solid var(--borderStrong);
  border-radius: 14px;
  background: none;
  color: inherit;
  font: inherit;
  font-weight: 600;
  cursor: pointer;
}
button:active,
button:disabled,
button[aria-disabled='true'],
.picker:active {
  opacity: 0.7;
}
:focus-visible,
.picker:has(:focus-visible) {
  outline: 2px solid var(--text);
  outline-offset: 2px;
}
progress {
  display: block;
  width: 100%;
  height: 6px;
  overflow: hidden;
  appearance: none;
  border: 0;
  border-radius: 3px;
  background: var(--border);
}
progress::-webkit-progress-bar {
  background: none;
}
progress::-webkit-progress-value {
  background: var(--accent);
}
progress::-moz-progress-bar {
  background: var(--accent);
}
.primary {
  border-color: var(--accent);
  background: var(--accent);
  color: var(--onAccent);
}
.picker {
  position: relative;
  place-items: center;
  text-align: center;
}
.picker input {
  position: absolute;
  inset: 0;
  width: 100%;
  opacity: 0;
  cursor: pointer;
}
.drop {
  display: grid;
  gap: 8px;
  margin-top: 8px;
  text-align: center;
}
.drop small {
  display: none;
}
/* Only a mouse can drag files here. */
@media (hover: hover) and (min-width: 600px) {
  main {
    padding-top: 48px;
  }
  .drop {
    justify-content: center;
    padding: 48px 18px;
    border: 2px dashed var(--borderStrong);
    border-radius: 26px;
    background: var(--inset);
  }
  .drop small {
    display: block;
  }
}
.drop.over {
  border-color: var(--accentText);
  background: var(--accentWash);
}
.brand {
  display: flex;
  align-items: center;
  gap: 10px;
  margin-bottom: 12px;
  color: var(--text);
  font-size: 20px;
  font-weight: 700;
}
.summary {
  color: var(--text);
  font-weight: 600;
}
.good {
  color: var(--goodText);
}
.bad {
  color: var(--badText);
}
.uploads li {
  display: flex;
  align-items: center;
  gap: 12px;
  padding: 8px 0;
  border-top: 1px solid var(--border);
  font-size: 15px;
}
.uploads progress {
  margin-top: 4px;
}
.uploads button {
  flex: none;
}
.uploads div {
  flex: 1;
}
.grid {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(104px, 1fr));
  gap: 2px;
}
.grid li {
  position: relative;
}
.grid button {
  position: relative;
  display: block;
  width: 100%;
  aspect-ratio: 1;
  padding: 4px;
  overflow: hidden;
  border: 0;
  border-radius: 0;
  background: var(--inset);
}
.grid img {
  position: absolute;
  inset: 0;
  width: 100%;
  height: 100%;
  object-fit: cover;
}
.grid span {
  pointer-events: none;
  position: absolute;
  right: 4px;
  bottom: 4px;
  padding: 0 8px;
  border-radius: 6px;
  background: var(--text);
  color: var(--page);
  font-size: 12px;
}
dialog[open] {
  display: flex;
  flex-direction: column;
  gap: 12px;
  width: 100%;
  max-width: none;
  height: 100%;
  max-height: none;
  padding: 12px 0;
  border: 0;
  background: var(--page);
  color: inherit;
}
html:has(dialog[open]) {
  overflow: hidden;
}
dialog > :not(figure) {
  padding: 0 18px;
}
dialog :is(header, footer) {
  display: flex;
  align-items: center;
  justify-content: center;
  gap: 12px;
}
dialog h2 {
  flex: 1;
  overflow: hidden;
  font-size: 17px;
  text-overflow: ellipsis;
  white-space: nowrap;
}
dialog button[aria-label] {
  flex: none;
  width: 48px;
  padding: 0;
  border-radius: 50%;
  font-size: 26px;
  line-height: 1;
}
dialog p {
  text-align: center;
}
figure {
  display: flex;
  flex: 1;
  flex-direction: column;
  justify-content: center;
  gap: 8px;
  min-height: 0;
  color: var(--textSecondary);
  font-size: 15px;
  text-align: center;
}
figure img {
  flex: 1;
  min-height: 0;
  object-fit: contain;
}
