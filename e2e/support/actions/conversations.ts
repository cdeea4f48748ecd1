import { randomUUID } from 'node:crypto';
import { samplePicture } from '@pots/dev-server/harness/samples.ts';
import { openFromProfile, type Journey, type Stage } from './action.ts';

/** Answers each file chooser that opens from now on. */
export async function havePhotoReady({ page }: Pick<Stage, 'page'>, buffer?: Buffer) {
  const photo = {
    name: 'receipt.jpg',
    mimeType: 'image/jpeg',
    buffer: buffer ?? (await samplePicture().jpeg().toBuffer()),
  };

  page.removeAllListeners('filechooser');
  page.on('filechooser', (chooser) => chooser.setFiles(photo));
}

export const conversations = {
  async startConversation(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Write to us, or');
    await app.tap('Write to us');
    await app.fill({ 'Your message': 'Where is my card?' });

    return { trigger: app.button('Send'), outcome: app.text('We have your message') };
  },

  async writeInConversation(stage) {
    const { app, anna } = stage;
    await anna.api.startConversation({ text: 'Where is my card?', idempotencyKey: randomUUID() });
    await openFromProfile(stage, 'Write to us, or', 'Where is my card?');
    await app.fill({ 'Your message': 'It has been a week.' });

    return { trigger: app.button('Send'), outcome: app.text(/^You · /u).nth(1) };
  },

  async uploadConversationPhoto(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Write to us, or');
    await app.tap('Write to us');
    await havePhotoReady(stage);

    return {
      approach: () => app.tap('Add a photo'),
      trigger: app.button('Choose a photo'),
      outcome: app.button('Remove photo 1'),
    };
  },
} satisfies Record<string, Journey>;
