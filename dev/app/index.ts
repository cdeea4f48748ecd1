import { Root } from '@pots/app/src/shell/root.tsx';
import { registerRootComponent } from 'expo';
import { createElement } from 'react';
import { browser } from './browser.ts';
import './local-qr-decoder.ts';
import './phone-settings.ts';

// The browser tests share one build, and each names its own server before the page loads.
const { potsApiUrl } = globalThis as { potsApiUrl?: string };
const apiUrl = potsApiUrl ?? process.env.EXPO_PUBLIC_API_URL;
if (!apiUrl) throw new Error('Start this app with "npm run dev".');

registerRootComponent(() => createElement(Root, { device: browser, apiUrl }));
