import './src/services/pluralRules.js';
import { registerRootComponent } from 'expo';
import { App } from './App.js';
import { keepTapsOnTarget } from './src/services/taps/taps.js';
import { startLanguage } from './src/stores/language.js';
import { startSession } from './src/stores/session/session.js';

// Before React, so that the database opens while the first screen is drawn.
startSession();
keepTapsOnTarget();
registerRootComponent(App);
// After Expo has been loaded, which brings the means to load a later script.
startLanguage();
