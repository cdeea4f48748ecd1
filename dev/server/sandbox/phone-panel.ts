import { html } from 'hono/html';
import { card, type Panel } from './panel.ts';

// The dev app listens for this.
const TELL_PHONE =
  "frames.phone.postMessage({ phone: Object.fromEntries(new FormData(this)) }, '*')";

export const phonePanel: Panel = () => () =>
  card(
    'Phone',
    'Its own settings. Light or dark follows your browser.',
    html`<form class="pair" autocomplete="off" onchange="${TELL_PHONE}">
      <label
        >Connection<select name="connection">
          <option value="online">Online</option>
          <option value="offline">Airplane mode</option>
        </select></label
      >
      <label
        >Text size<select name="textSize">
          ${['100%', '135%', '200%'].map((size) => html`<option>${size}</option>`)}
        </select></label
      >
    </form>`,
  );
