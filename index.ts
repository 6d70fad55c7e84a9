import 'intl-pluralrules';
import 'react-native-get-random-values';

import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { createElement } from 'react';

import { App } from '@/app/App';
import { createNativeAdapters } from '@/services/adapters/native';

const apiUrl = process.env.EXPO_PUBLIC_API_URL?.replace(/\/$/, '');
if (!apiUrl) throw new Error('EXPO_PUBLIC_API_URL must be set to the URL of the API at build time');

const adapters = createNativeAdapters(apiUrl);

void preventAutoHideAsync();
registerRootComponent(() => createElement(App, { adapters, apiUrl }));
