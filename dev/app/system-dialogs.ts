const DIALOG = 'border: 0; border-radius: 20px; font: 15px/1.4 system-ui; color-scheme: light dark';
const BUTTON =
  'width: 100%; height: 48px; border: 0; background: none; font: 600 16px system-ui; cursor: pointer';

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

  return show(dialog, element('p', '', { textContent: text }), buttons);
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
