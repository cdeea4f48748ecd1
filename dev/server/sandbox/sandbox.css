.sandbox {
  display: flex;
  flex-wrap: wrap;
  align-items: flex-start;
  gap: 28px;
  max-width: 1500px;
  padding-block: 20px;
}
.phone {
  box-sizing: content-box;
  width: min(390px, 100% - 20px);
  height: clamp(560px, 100vh - 132px, 844px);
  border: 10px solid light-dark(#14201c, #2a3531);
  border-radius: 48px;
  background: #093b30;
}
@media (min-width: 860px) {
  .phone {
    position: sticky;
    top: 20px;
  }
}
.controls {
  flex: 1 1 340px;
  min-width: 0;
}
.panels {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(380px, 100%), 1fr));
  gap: 12px;
}
.panels:not(.in-view) {
  align-items: start;
}
[data-group]:not([hidden]) {
  display: contents;
}
.in-view .list {
  max-height: 200px;
}
.next-step {
  padding: 10px 20px;
  border-radius: 20px;
  background: #d4f56e;
  color: #14201c;
}
.next-step .row {
  min-height: 48px;
}
.next-step :is(button, .button, code) {
  background: #14201c;
  color: #ffffff;
}
.next-step :focus-visible {
  outline-color: #14201c;
}
.groups {
  display: flex;
  flex-wrap: wrap;
  gap: 4px;
}
.groups label {
  position: relative;
  padding: 11px 18px;
  border-radius: 999px;
  font-size: 1rem;
}
.groups label:has(:checked) {
  background: var(--text);
  color: var(--canvas);
}
.groups label:has(:focus-visible) {
  outline: 2px solid var(--accent);
  outline-offset: 2px;
}
.groups input {
  position: absolute;
  inset: 0;
  min-height: 0;
  height: 100%;
  opacity: 0;
  cursor: pointer;
}
.steps {
  gap: 6px;
}
.steps button {
  flex-grow: 1;
  padding-inline: 10px;
  font-size: 0.875rem;
}
progress {
  width: 100%;
  accent-color: var(--accent);
}
/* Live markup with nothing to show takes no gap either. */
.stack > [hx-get]:not(:has(*)) {
  position: absolute;
}
.qr {
  width: 132px;
}
.pair {
  display: grid;
  grid-template-columns: 3fr 2fr;
  gap: 12px;
}
@container (width < 24rem) {
  .pair {
    grid-template-columns: 1fr;
  }
}
.answer:empty {
  display: none;
}
.list {
  max-height: 260px;
  padding: 0;
  overflow-y: auto;
}
.list li {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 12px;
  padding: 10px 0;
  border-top: 1px solid var(--line);
}
strong {
  font-weight: 600;
}
summary {
  display: block;
  cursor: pointer;
}
.email {
  margin-top: 8px;
  white-space: pre-line;
}
code {
  padding: 6px 12px;
  border-radius: 12px;
  font:
    700 1.125rem Inter,
    sans-serif;
  font-variant-numeric: tabular-nums;
  letter-spacing: 0.06em;
  white-space: nowrap;
  user-select: all;
}
