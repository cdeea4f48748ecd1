import { pathToFileURL } from 'node:url';
import { SettingsError, type Settings } from '../platform/settings.ts';
import type { Providers } from './providers.ts';

interface ProvidersModule {
  createProviders?: (settings: Settings) => Providers | Promise<Providers>;
}

/** Loads the real adapters from the file that `PROVIDERS_MODULE` names, if any. */
export async function loadProviders(settings: Settings): Promise<Providers> {
  if (!settings.providersModule) return {};

  const address = pathToFileURL(settings.providersModule).href;
  const { createProviders } = (await import(address)) as ProvidersModule;
  if (!createProviders) throw new SettingsError('PROVIDERS_MODULE must export createProviders');

  const providers = await createProviders(settings);
  const { clearing, cardProcessor } = providers;

  // An adapter that mounts its own routes signs nothing.
  if (clearing && !clearing.mountWebhooks && !settings.clearingSecret) {
    throw new SettingsError('CLEARING_SECRET is missing, and the clearing provider needs it');
  }
  if (cardProcessor && !cardProcessor.mountWebhooks && !settings.cardSecret) {
    throw new SettingsError('CARD_SECRET is missing, and the card processor needs it');
  }

  return providers;
}
