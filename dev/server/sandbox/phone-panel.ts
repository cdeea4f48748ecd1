import { html, raw } from 'hono/html';
import { card, type Panel } from './panel.ts';

// The dev app listens for this.
const TELL_PHONE =
  "frames.phone.postMessage({ phone: Object.fromEntries(new FormData(this)) }, '*')";

// And for these, of which it shows its own as banners.
const RELAY_PUSHES = `setInterval(async () => {
  const pushes = await fetch('/pushes').then((answer) => answer.json(), () => undefined);
  frames.phone.postMessage({ pushes }, '*');
}, 700);`;

export const phonePanel: Panel = (http, { pushes }) => {
  http.get('/pushes', () => pushes.sent.slice(-20));

  return () =>
    card(
      'Phone',
      'Its own settings. Light or dark follows your browser. A push appears on it as a banner.',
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
        </form>
        <script>
          ${raw(RELAY_PUSHES)};
        </script>`,
    );
};
