:root {
  --background: #ffffff;
  --tile: #f5f5f5;
  --text: #0a0a0a;
  --muted: #525252;
  --hairline: #e5e5e5;
  --danger: #a32d2d;
}
@media (prefers-color-scheme: dark) {
  :root {
    --background: #080808;
    --tile: #161616;
    --text: #ffffff;
    --muted: #a0a0a0;
    --hairline: #2a2a2a;
    --danger: #e5484d;
  }
}
* {
  box-sizing: border-box;
}
[hidden] {
  display: none !important;
}
body {
  max-width: 36rem;
  margin: 0 auto;
  padding: 24px 16px;
  background: var(--background);
  color: var(--text);
  font:
    1rem/1.5 system-ui,
    sans-serif;
  overflow-wrap: anywhere;
}
h1 {
  margin: 0;
  font-size: 1.625rem;
}
h2 {
  margin: 24px 0 8px;
  font-size: 1.25rem;
  line-height: 1.3;
}
p {
  margin: 0 0 16px;
  color: var(--muted);
}
b,
a {
  color: var(--text);
}
ol,
ul {
  padding-left: 1.5em;
}
li {
  margin-bottom: 12px;
}
summary {
  padding: 12px 0;
  cursor: pointer;
}
fieldset {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  margin: 0;
  padding: 0 0 16px;
  border: 0;
  border-bottom: 1px solid var(--hairline);
}
label {
  position: relative;
  flex: auto;
  padding: 12px;
  border-radius: 24px;
  background: var(--tile);
  text-align: center;
}
label:has(:checked) {
  box-shadow: inset 0 0 0 2px var(--text);
  font-weight: 600;
}
label:has(:focus-visible) {
  outline: auto;
}
input,
.unseen {
  position: absolute;
  opacity: 0;
}
.button {
  display: block;
  width: 100%;
  margin-bottom: 12px;
  padding: 14px 24px;
  border: 1px solid var(--text);
  border-radius: 28px;
  background: var(--text);
  color: var(--background);
  font: inherit;
  font-weight: 600;
  text-align: center;
  text-decoration: none;
  cursor: pointer;
}
.button.outlined {
  background: none;
  color: var(--text);
}
.button:active {
  opacity: 0.7;
}
.notice {
  margin-top: 16px;
  padding: 16px;
  border-radius: 14px;
  background: var(--tile);
}
.notice > b {
  display: block;
}
.notice.danger > b {
  color: var(--danger);
}
.aside {
  margin-top: 24px;
  border-top: 1px solid var(--hairline);
}
.aside h2 {
  font-size: 1rem;
}
