import { registerRootComponent } from 'expo';
import { createElement } from 'react';
import { AccessibilityInfo } from 'react-native';

import { App } from '@/app/App';
import { Services } from '@/services/redux/services';

import { createBrowserAdapters } from './adapters';
import { DEMO_EMAIL } from './demo/signIn';
import { keepCoveredScreenLayout } from './preview/coveredScreens';
import { PreviewPage } from './preview/PreviewPage';

const parameters = new URLSearchParams(location.search);
const apiUrl = parameters.get('apiUrl') ?? process.env.EXPO_PUBLIC_API_URL;
if (!apiUrl) throw new Error('Set EXPO_PUBLIC_API_URL or the query parameter apiUrl');

if (parameters.get('view') === 'app') {
  keepCoveredScreenLayout();
  // react-native-web always reports a screen reader, but cannot move its focus.
  AccessibilityInfo.isScreenReaderEnabled = async () => false;
  const services = new Services(createBrowserAdapters(), apiUrl);
  registerRootComponent(() => createElement(App, { services }));
} else {
  const demoEmail = parameters.get('demoEmail')?.toLowerCase() ?? DEMO_EMAIL;
  registerRootComponent(() => createElement(PreviewPage, { apiUrl, demoEmail }));
}
