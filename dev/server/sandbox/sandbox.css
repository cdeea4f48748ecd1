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
.panels {
  display: grid;
  flex: 1 1 340px;
  grid-template-columns: repeat(auto-fit, minmax(min(380px, 100%), 1fr));
  gap: 12px;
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
