@font-face {
  font-family: Inter;
  font-weight: 100 900;
  font-display: swap;
  src: url('inter.woff2') format('woff2');
}

:root {
  color-scheme: light dark;
  background: var(--canvas);
  --canvas: light-dark(#f5f4ef, #0e1412);
  --surface: light-dark(#ffffff, #1a2320);
  --line: light-dark(#e4e3dc, #2a3531);
  --outline: light-dark(#7d8983, #6f7f77);
  --text: light-dark(#14201c, #eef3f0);
  --muted: light-dark(#56635d, #a3b1aa);
  --accent: light-dark(#0b5d46, #6fddb4);
  --accent-ground: light-dark(#e3f1ea, #17352b);
  --warning: light-dark(#8a5300, #f5c46b);
  --warning-ground: light-dark(#fdf0d5, #3a2d12);
  --danger: light-dark(#b42318, #ff9b8f);
}

* {
  box-sizing: border-box;
  margin: 0;
}
body {
  container-type: inline-size;
  color: var(--text);
  font:
    1rem/1.45 Inter,
    system-ui,
    sans-serif;
  overflow-wrap: anywhere;
}
main {
  max-width: 1280px;
  margin: 0 auto;
  padding: 32px 20px;
}
h1 {
  font-size: min(1.75rem, 11vw);
  letter-spacing: -0.02em;
}
h2 {
  font-size: 1.125rem;
  font-weight: 600;
}
main > h2 {
  margin-top: 16px;
}
small {
  display: block;
  color: var(--muted);
  font-size: 0.8125rem;
}
a {
  color: var(--accent);
  font-weight: 600;
}
img {
  display: block;
  width: 100%;
  max-height: 340px;
  border-radius: 12px;
  background: var(--canvas);
  object-fit: contain;
}
:focus-visible {
  outline: 2px solid var(--accent);
  outline-offset: 2px;
}

.bar {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 12px 24px;
  min-height: 72px;
  padding: 12px 20px;
  background: linear-gradient(120deg, #093b30, #116b52);
  color: #ffffff;
}
.bar a {
  color: inherit;
  text-decoration: none;
}
.bar :focus-visible {
  outline-color: #d4f56e;
}
.bar nav {
  display: flex;
  flex: 1 1 16rem;
  flex-wrap: wrap;
  gap: 0 18px;
}
.bar nav a {
  padding-block: 6px;
  border-bottom: 2px solid transparent;
}
.bar nav [aria-current='true'] {
  border-color: #d4f56e;
}
.brand {
  font-size: 1.375rem;
  font-weight: 700;
  letter-spacing: -0.02em;
}
.brand span {
  margin-left: 4px;
  color: #d4f56e;
  font-size: 1rem;
  font-weight: 500;
  letter-spacing: 0;
}

.stack {
  display: flex;
  flex-direction: column;
  gap: 12px;
}
.row {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 12px;
}
.side-by-side {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(280px, 100%), 1fr));
  gap: 12px;
}
.form-row {
  display: flex;
  flex-wrap: wrap;
  align-items: flex-start;
  gap: 12px;
}
.form-row .field {
  flex: 1 1 200px;
}
.form-row button {
  margin-top: calc(1.2rem + 6px);
}
form:not(:has([value='other']:checked)) .if-other {
  display: none;
}
.grow {
  flex: 1 1 7rem;
}
h1.grow {
  flex-basis: auto;
}

.card {
  padding: 20px;
  border-radius: 20px;
  background: var(--surface);
}
.narrow {
  width: min(440px, 100%);
  margin: 40px auto;
  padding: 28px;
  gap: 16px;
}
.empty {
  padding: 40px 20px;
  color: var(--muted);
  text-align: center;
}
.muted {
  color: var(--muted);
}
.error {
  margin-top: 4px;
  color: var(--danger);
  font-size: 0.8125rem;
}
.notice {
  padding: 14px 20px;
  border-radius: 14px;
  font-weight: 500;
}
.badge {
  padding: 3px 10px;
  border-radius: 999px;
  font-size: 0.8125rem;
  font-weight: 600;
  letter-spacing: 0;
  vertical-align: middle;
  white-space: nowrap;
}
.neutral {
  background: var(--line);
  color: var(--text);
}
.promotion {
  max-width: 350px;
  padding: 16px;
  border-radius: 20px;
  background: linear-gradient(150deg, #7a3fc4, #55289a);
  color: #ffffff;
}
.promotion p {
  white-space: pre-line;
}
.good {
  background: var(--accent-ground);
  color: var(--accent);
}
.warning {
  background: var(--warning-ground);
  color: var(--warning);
}

label {
  display: grid;
  gap: 6px;
  color: var(--muted);
  font-size: 0.8125rem;
  font-weight: 600;
}
input,
select,
textarea {
  width: 100%;
  min-height: 48px;
  padding: 0 14px;
  border: 1px solid var(--outline);
  border-radius: 14px;
  background: var(--surface);
  color: var(--text);
  font:
    1rem Inter,
    system-ui,
    sans-serif;
}
select {
  /* The browser's own arrow would touch the rounded edge. */
  appearance: none;
  padding-right: 36px;
  background:
    conic-gradient(from -45deg at bottom, var(--muted) 90deg, transparent 0) right 16px center /
      12px 6px no-repeat,
    var(--surface);
}
textarea {
  padding-block: 12px;
  resize: vertical;
}
[aria-invalid='true'] {
  border-color: var(--danger);
}

button,
.button {
  display: inline-flex;
  align-items: center;
  justify-content: center;
  min-height: 48px;
  padding: 0 20px;
  border: 0;
  border-radius: 999px;
  background: var(--accent);
  color: var(--surface);
  font: inherit;
  font-weight: 600;
  text-decoration: none;
  cursor: pointer;
}
:is(button, .button):hover {
  filter: brightness(1.08);
}
:is(button, .button).quiet {
  background: var(--accent-ground);
  color: var(--accent);
}
button.danger {
  border: 1px solid var(--danger);
  background: none;
  color: var(--danger);
}
button.on-header {
  background: #00000030;
  color: #ffffff;
}

/* The second half of a double click can land on the next page, where it must press nothing. */
.settles :is(a, button) {
  animation: ignore-clicks 500ms;
}
@keyframes ignore-clicks {
  from,
  to {
    pointer-events: none;
  }
}

.scrolls {
  padding-block: 8px;
  overflow-x: auto;
}
table {
  width: 100%;
  min-width: 36rem;
  overflow-wrap: normal;
  border-spacing: 0;
  font-variant-numeric: tabular-nums;
}
th,
td {
  padding: 14px 12px 14px 0;
  text-align: left;
}
th {
  color: var(--muted);
  font-size: 0.8125rem;
  font-weight: 600;
}
td {
  border-top: 1px solid var(--line);
}
dl {
  display: grid;
  grid-template-columns: fit-content(45%) 1fr;
  gap: 8px 20px;
}
dt {
  color: var(--muted);
}
dd {
  font-weight: 500;
}

/* A phone, or very large text. */
@container (width < 32rem) {
  .narrow {
    margin-block: 0;
    padding: 20px;
  }
  dl {
    display: block;
  }
  dd + dt {
    margin-top: 8px;
  }
}
