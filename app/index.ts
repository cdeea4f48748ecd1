import 'react-native-get-random-values';
import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { createElement } from 'react';
import { phone } from './src/device/phone.ts';
import { Root } from './src/shell/root.tsx';

const apiUrl = process.env.EXPO_PUBLIC_API_URL?.replace(/\/$/u, '');

// Root takes the splash screen away once it has something to show.
void preventAutoHideAsync();

registerRootComponent(() => createElement(Root, { device: phone, apiUrl }));
