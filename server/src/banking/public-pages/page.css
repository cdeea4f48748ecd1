@font-face {
  font-family: Inter;
  font-weight: 100 900;
  font-display: swap;
  src: url('/pay/inter.woff2') format('woff2');
}

/* Without light-dark(), which the browsers of older phones lack. */
:root {
  color-scheme: light dark;
  --canvas: #f5f4ef;
  --surface: #ffffff;
  --outline: #7d8983;
  --text: #14201c;
  --muted: #56635d;
  --accent: #0b5d46;
  --accent-ground: #e3f1ea;
  --on-accent: #ffffff;
  --warning: #8a5300;
  --warning-ground: #fdf0d5;
  --danger: #b42318;
}
@media (prefers-color-scheme: dark) {
  :root {
    --canvas: #0e1412;
    --surface: #1a2320;
    --outline: #6f7f77;
    --text: #eef3f0;
    --muted: #a3b1aa;
    --accent: #6fddb4;
    --accent-ground: #17352b;
    --on-accent: #0e1412;
    --warning: #f5c46b;
    --warning-ground: #3a2d12;
    --danger: #ff9b8f;
  }
}

* {
  box-sizing: border-box;
  margin: 0;
}
body {
  background: var(--canvas);
  color: var(--text);
  font:
    1rem/1.45 Inter,
    system-ui,
    sans-serif;
  overflow-wrap: anywhere;
}
main {
  display: flex;
  flex-direction: column;
  max-width: 480px;
  min-height: 100svh;
  margin: 0 auto;
}
:focus-visible,
.field:focus-within {
  outline: 3px solid var(--accent);
  outline-offset: 2px;
}

.hero {
  display: flex;
  flex: 1;
  flex-direction: column;
  padding: 16px 20px 0;
  border-radius: 0 0 32px 32px;
  background: #093b30 linear-gradient(165deg, #093b30 20%, #116b52);
  color: #ffffff;
  text-align: center;
  text-wrap: balance;
}
.subject {
  display: grid;
  justify-items: center;
  gap: 16px;
  margin: auto 0;
  padding: 20px 0 32px;
}
.brand {
  display: flex;
  align-items: center;
  gap: 10px;
  font-size: 1.125rem;
  font-weight: 700;
}
.brand img {
  border-radius: 9px;
  box-shadow: 0 0 0 1px #ffffff29;
}
h1 {
  display: grid;
  gap: 4px;
}
.asker {
  font-size: 1.125rem;
  font-weight: 400;
}
.asker bdi {
  font-weight: 700;
}
.figure,
.headline {
  font-size: min(1.75rem, 11vw);
  font-weight: 700;
  line-height: 1.15;
  letter-spacing: -0.02em;
}
.figure {
  font-size: min(3.5rem, 15vw);
}
.description {
  max-width: 100%;
  padding: 8px 16px;
  overflow: hidden;
  border-radius: 20px;
  background: #00000033;
}
.sign {
  width: 64px;
  padding: 8px;
  border-radius: 50%;
  background: #ffffff29;
  fill: none;
  stroke: currentColor;
  stroke-width: 2;
  stroke-linecap: round;
  stroke-linejoin: round;
}
.tick {
  background: #d4f56e;
  color: #14201c;
}

form,
.statement {
  display: grid;
  gap: 16px;
  padding: 24px 20px;
}
.statement,
.small {
  text-align: center;
  text-wrap: balance;
}
.small {
  color: var(--muted);
  font-size: 0.8125rem;
}
.notice {
  padding: 12px 16px;
  border-radius: 16px;
  background: var(--warning-ground);
  color: var(--warning);
}
.notice a {
  display: block;
  padding: 12px 0;
  margin-bottom: -12px;
  color: inherit;
  font-weight: 600;
}
.fault {
  color: var(--danger);
  font-weight: 600;
}

fieldset,
.amount {
  display: grid;
  gap: 8px;
  min-width: 0;
  padding: 0;
  border: 0;
  font-weight: 600;
}
legend {
  padding: 0 0 8px;
}
.share,
.field {
  display: flex;
  align-items: center;
  gap: 12px;
  min-height: 56px;
  padding: 8px 16px;
  border: 2px solid transparent;
  border-radius: 20px;
  background: var(--surface);
  font-size: 1.125rem;
}
.share:has(:checked) {
  border-color: var(--accent);
  background: var(--accent-ground);
}
.share input {
  flex: none;
  width: 24px;
  height: 24px;
  accent-color: var(--accent);
}
.field {
  border: 1px solid var(--outline);
  font-size: min(2.5rem, 13vw);
  font-weight: 700;
}
.field input {
  width: 100%;
  padding: 0;
  border: 0;
  outline: 0;
  background: none;
  color: inherit;
  font: inherit;
}
::placeholder {
  color: var(--muted);
  font-weight: 400;
}

.actions {
  display: grid;
  gap: 12px;
}
.statement > p {
  padding: 8px 0;
}
.steps {
  display: grid;
  gap: 8px;
  padding: 0 0 0 20px;
}
.button {
  display: grid;
  place-items: center;
  min-height: 56px;
  padding: 12px 20px;
  border: 0;
  border-radius: 28px;
  background: var(--accent);
  color: var(--on-accent);
  font: inherit;
  font-weight: 600;
  text-align: center;
  text-decoration: none;
  cursor: pointer;
}
.button:active {
  opacity: 0.8;
}
.quiet {
  background: var(--accent-ground);
  color: var(--accent);
}

@media (min-width: 560px) {
  main {
    min-height: 0;
    padding-top: 8vh;
  }
  .hero {
    min-height: 320px;
    border-radius: 32px;
  }
}
