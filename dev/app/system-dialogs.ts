const DIALOG = 'border: 0; border-radius: 20px; font: 15px/1.4 system-ui; color-scheme: light dark';
const BUTTON =
  'width: 100%; height: 48px; border: 0; background: none; font: 600 16px system-ui; cursor: pointer';
const TRAY = 'position: fixed; inset: 8px 8px auto; z-index: 2147483647; display: grid; gap: 6px';
const BANNER =
  'padding: 12px 16px; border: 1px solid #8884; background: Canvas; color: CanvasText; box-shadow: 0 8px 24px #0005; text-align: left; overflow-wrap: anywhere; cursor: pointer';
const BANNER_MS = 10_000;
const MAX_BANNERS = 3;

const tray = element('section', TRAY, { ariaLabel: 'Pushes' });

function element<Tag extends keyof HTMLElementTagNameMap>(
  tag: Tag,
  style: string,
  properties: Partial<HTMLElementTagNameMap[Tag]>,
): HTMLElementTagNameMap[Tag] {
  const made = Object.assign(document.createElement(tag), properties);
  made.style.cssText = style;

  return made;
}

/** Resolves with the label of the button that closed the dialog. */
function show(dialog: HTMLDialogElement, content: HTMLElement, buttons: string[]): Promise<string> {
  dialog.append(
    content,
    ...buttons.map((label) =>
      element('button', BUTTON, { textContent: label, onclick: () => dialog.close(label) }),
    ),
  );
  document.body.append(dialog);
  dialog.showModal();

  return new Promise((resolve) => {
    dialog.addEventListener('close', () => {
      dialog.remove();
      resolve(dialog.returnValue);
    });
  });
}

/** A prompt that on a phone belongs to the system, not to the app. */
export function openSystemDialog(text: string, buttons: string[]): Promise<string> {
  const dialog = element('dialog', `${DIALOG}; width: 250px; text-align: center`, {
    ariaLabel: 'System',
  });

  return show(dialog, element('p', 'overflow-wrap: anywhere', { textContent: text }), buttons);
}

/** A notification, as the system shows it above any app. */
export function showBanner(title: string, text: string, onTap: () => void): void {
  const banner = element('button', `${DIALOG}; ${BANNER}`, {
    onclick() {
      banner.remove();
      onTap();
    },
  });
  banner.append(element('b', 'display: block', { textContent: title }), text);

  tray.prepend(banner);
  tray.children[MAX_BANNERS]?.remove();
  document.body.append(tray);

  banner.animate({ translate: ['0 -100%', '0 0'] }, { duration: 250, easing: 'ease-out' });
  setTimeout(() => banner.remove(), BANNER_MS);
}

export function dismissBanners(): void {
  tray.replaceChildren();
}

/** The in-app browser. It closes when its page reaches the sandbox's way back to the app. */
export async function openBrowserSheet(url: string): Promise<void> {
  // Its button is at the top, as on a phone, and so not where the app's own was just tapped.
  const sheet =
    'display: flex; flex-direction: column-reverse; width: 100%; max-width: none; margin-bottom: 0; padding: 0';
  const dialog = element('dialog', `${DIALOG}; ${sheet}`, { ariaLabel: 'Browser' });
  const page = element('iframe', 'display: block; width: 100%; height: 78vh; border: 0', {
    title: 'Browser',
    src: url,
  });

  const closeOnReturn = ({ data }: MessageEvent): void => {
    if (data === 'back-to-app') dialog.close();
  };

  addEventListener('message', closeOnReturn);
  await show(dialog, page, ['Close browser']);
  removeEventListener('message', closeOnReturn);
}
