// @ts-check
// The entry point of the list, which also works without it. ESLint limits the syntax to ES2017.

import { replayCardUpdates } from './cards.js';
import { initializeFailureBar } from './failure-bar.js';
import { initializeForms } from './forms.js';
import { initializeImages } from './images.js';
import { initializeNavigation } from './navigation.js';
import { initializePrinting } from './print.js';

initializeFailureBar();
initializeForms();
initializeImages();
initializeNavigation();
initializePrinting();
replayCardUpdates();
