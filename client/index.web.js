// The web's first script only keeps in step with the server, so the fleet is fetched and read while the screens arrive.
import '@expo/metro-runtime';
// A browser's first number format is slow to make, and here that holds nothing up.
import '#rules/units.js';
import './features/shell/services/headStart';

if (__DEV__) require('./features/shell/services/firstScreens');
// The built page lists the screens' scripts after this one, and this event follows the last of them.
else document.addEventListener('DOMContentLoaded', () => import('./features/shell/services/firstScreens'));
