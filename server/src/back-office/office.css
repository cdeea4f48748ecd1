/* What only the back office has. `pots.css` holds what it shares with the bank's other pages. */

.office {
  display: grid;
  grid-template: 'rail top' auto 'rail page' 1fr / 14rem minmax(0, 1fr);
  min-height: 100vh;
}
.office main {
  grid-area: page;
  width: 100%;
  padding: 12px 32px 48px;
}
.office h1 small {
  font-size: 0.9375rem;
  font-weight: 500;
  letter-spacing: 0;
}
.office table {
  font-size: 0.9375rem;
}
.office :is(th, td):not(:last-child) {
  padding-right: 20px;
}
.office td time {
  white-space: nowrap;
}
.office td a:not(:hover) {
  text-decoration: none;
}
.skip:not(:focus) {
  clip-path: inset(50%);
}
.skip {
  position: absolute;
  z-index: 1;
  padding: 12px 20px;
  background: var(--surface);
}

.rail {
  grid-area: rail;
  background: linear-gradient(170deg, #093b30, #0d5441);
  color: #ffffff;
}
.rail nav {
  position: sticky;
  top: 0;
  display: flex;
  flex-direction: column;
  gap: 14px;
  max-height: 100vh;
  padding: 22px 12px;
  overflow-y: auto;
}
.rail a {
  display: block;
  padding: 5px 12px;
  border-radius: 10px;
  color: inherit;
  text-decoration: none;
}
.rail :focus-visible {
  outline-color: #d4f56e;
}
.rail [role='group'] a {
  font-size: 0.9375rem;
  font-weight: 500;
}
.rail [role='group'] a:hover {
  background: #ffffff1a;
}
.rail [role='group'] a[aria-current='true'] {
  background: #d4f56e;
  color: #093b30;
  font-weight: 600;
}
.rail [role='group'] > span {
  display: block;
  padding: 2px 12px;
  color: #a5d0c0;
  font-size: 0.75rem;
  font-weight: 600;
}

.top {
  grid-area: top;
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  gap: 12px 24px;
  width: 100%;
  max-width: 1280px;
  margin: 0 auto;
  padding: 18px 32px;
}
.top [role='search'] {
  flex: 1 1 16rem;
  max-width: 36rem;
}
.top input {
  padding-inline: 20px;
  border-radius: 999px;
  font-size: 0.9375rem;
  text-overflow: ellipsis;
}
.top span {
  font-weight: 600;
  line-height: 1.2;
  text-align: right;
}
.top small {
  font-weight: 400;
}
::placeholder {
  color: var(--muted);
}

:is(button, .button).small {
  min-height: 44px;
  padding: 0 16px;
  font-size: 0.875rem;
}
.taking {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 8px 12px;
  padding: 6px 6px 6px 20px;
  border-radius: 28px;
  font-weight: 500;
}
.taking:not(.good, .warning) {
  background: var(--surface);
  color: var(--muted);
}

.tiles {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(9.5rem, 45%), 1fr));
  gap: 12px;
}
.tile {
  padding: 16px 18px;
  font-size: 0.9375rem;
  color: var(--text);
  text-decoration: none;
}
.tile:hover {
  box-shadow: inset 0 0 0 2px var(--accent);
}
.tile strong {
  display: block;
  font-size: 2.5rem;
  letter-spacing: -0.03em;
  line-height: 1.25;
}
.tile small {
  font-weight: 400;
}
.tile.overdue small {
  color: var(--warning);
  font-weight: 600;
}
.tile.clear {
  background: none;
  color: var(--muted);
  outline: 1px solid var(--line);
  outline-offset: -1px;
}
.tile.clear:focus-visible {
  outline: 2px solid var(--accent);
}
.tile.clear strong {
  font-weight: 400;
}

/* Links that narrow a list down. */
.chips {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
}
.chips a {
  padding: 8px 14px;
  border-radius: 999px;
  background: var(--surface);
  color: var(--text);
  font-size: 0.875rem;
  font-weight: 500;
  text-decoration: none;
}
.chips a[aria-current='true'] {
  background: var(--accent);
  color: var(--surface);
}
.filters {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(13rem, 100%), 1fr));
  align-items: end;
  gap: 12px;
}

.tabs {
  display: flex;
  flex-wrap: wrap;
  gap: 0 24px;
  margin-bottom: 4px;
  border-bottom: 1px solid var(--line);
}
.tabs a {
  margin-bottom: -1px;
  padding-block: 10px;
  border-bottom: 2px solid transparent;
  color: var(--muted);
  text-decoration: none;
}
.tabs a:hover,
.tabs [aria-current='page'] {
  border-color: var(--accent);
  color: var(--text);
}
.links {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(11rem, 100%), 1fr));
  gap: 12px 20px;
  padding: 0;
  list-style: none;
}
.decision {
  max-width: 40rem;
}
.decision ul {
  display: grid;
  gap: 6px;
  padding-left: 20px;
}
.as-typed {
  white-space: pre-line;
}

fieldset {
  display: grid;
  gap: 8px;
  min-width: 0;
  padding: 0;
  border: 0;
}
legend {
  margin-bottom: 6px;
  padding: 0;
  color: var(--muted);
  font-size: 0.8125rem;
  font-weight: 600;
}
.option {
  grid-template-columns: auto 1fr;
  align-items: center;
  gap: 12px;
  min-height: 48px;
  padding: 8px 14px;
  border: 1px solid var(--line);
  border-radius: 14px;
  color: var(--text);
  font-size: 1rem;
  font-weight: 500;
  cursor: pointer;
}
.option:has(:checked) {
  border-color: var(--accent);
  background: var(--accent-ground);
}
.option input {
  width: 20px;
  min-height: 20px;
  accent-color: var(--accent);
}
.option small {
  font-weight: 400;
}
.in-euros {
  position: relative;
  display: block;
}
.in-euros::before {
  content: '€' / '';
  position: absolute;
  inset: 0 auto 0 14px;
  align-content: center;
  font-size: 1rem;
}
.in-euros input {
  padding-left: 2em;
}

/* A conversation, with its customer beside it. */
.with-aside {
  display: grid;
  grid-template-columns: minmax(0, 3fr) minmax(0, 2fr);
  align-items: start;
  gap: 12px;
}
.remark {
  display: grid;
  gap: 6px;
  align-self: flex-start;
  max-width: 85%;
  padding: 10px 16px 12px;
  border-radius: 16px;
  background: var(--canvas);
}
.remark p {
  white-space: pre-line;
}
.remark img {
  width: auto;
  max-width: 100%;
  height: 160px;
}
.by-bank {
  align-self: flex-end;
}
.remark.by-bank {
  background: var(--accent-ground);
}

@container (width < 56rem) {
  .with-aside {
    grid-template-columns: minmax(0, 1fr);
  }
  .office {
    grid-template: 'rail' auto 'top' auto 'page' 1fr / minmax(0, 1fr);
  }
  .rail nav {
    position: static;
    flex-flow: row wrap;
    gap: 4px 0;
    max-height: none;
    padding: 12px 8px;
  }
  .top span {
    text-align: left;
  }
  .rail .brand {
    width: 100%;
  }
  .rail [role='group'] {
    display: flex;
    flex-wrap: wrap;
  }
  .rail [role='group'] > span {
    display: none;
  }
  .office main,
  .top {
    padding-inline: 20px;
  }
}
