import { App } from '@/app/App';
import { registerRootComponent } from 'expo';
import { createElement } from 'react';

import { createBrowserAdapters } from './adapters';

const apiUrl = new URLSearchParams(location.search).get('apiUrl') ?? 'http://127.0.0.1:8000';
const adapters = createBrowserAdapters();

registerRootComponent(() => createElement(App, { adapters, apiUrl }));
