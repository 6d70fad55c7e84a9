import 'intl-pluralrules';
import 'react-native-get-random-values';

import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { createElement } from 'react';

import { App } from '@/app/App';
import { createNativeAdapters } from '@/services/adapters/native';
import { defineBackgroundTask } from '@/services/adapters/native/backgroundTask';
import { excludeDocumentsFromBackup } from '@/services/adapters/native/backupExclusion';
import { Services } from '@/services/redux/services';
import { runBackgroundPoll } from '@/services/sync/backgroundPoll';

const apiUrl = process.env.EXPO_PUBLIC_API_URL?.replace(/\/$/, '');
if (!apiUrl) throw new Error('EXPO_PUBLIC_API_URL must be set to the URL of the API at build time');

const services = new Services(createNativeAdapters(apiUrl), apiUrl);

defineBackgroundTask(() => runBackgroundPoll(services));
void excludeDocumentsFromBackup();
void preventAutoHideAsync();
registerRootComponent(() => createElement(App, { services }));
