import { Root } from '@pots/app/src/shell/root.tsx';
import { registerRootComponent } from 'expo';
import { createElement, useEffect, useReducer, type ReactNode } from 'react';
import { browser } from './browser.ts';
import './local-qr-decoder.ts';
import './phone-settings.ts';

// The browser tests share one build, and each names its own server before the page loads.
const { potsApiUrl } = globalThis as { potsApiUrl?: string };
const apiUrl = potsApiUrl ?? process.env.EXPO_PUBLIC_API_URL;
if (!apiUrl) throw new Error('Start this app with "npm run dev".');

/** A `restart` event starts the app anew from its storage, for far less than loading the page. */
function RestartableApp(): ReactNode {
  const [starts, restart] = useReducer((count) => count + 1, 1);

  useEffect(() => {
    addEventListener('restart', restart);
    return () => removeEventListener('restart', restart);
  }, []);

  return createElement(Root, { key: starts, device: browser, apiUrl });
}

registerRootComponent(RestartableApp);
