import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { createElement } from 'react';

import { phoneAdapters } from '@/services/device/phoneAdapters';

import { App } from './App';

// app.config.ts refuses to build unless this is an HTTPS address.
const apiUrl = process.env.EXPO_PUBLIC_API_URL as string;

void preventAutoHideAsync();
registerRootComponent(() => createElement(App, { apiUrl, device: phoneAdapters }));
