// Starts the web app's router, which takes a slow phone a second. What its first screen will need is asked for before.
import { registerRootComponent } from 'expo';
import { ExpoRoot } from 'expo-router';
import { fetchNextScripts } from './nextScripts';

const routes = require.context('../../../app');

// In place of expo-router/entry, which draws the first screen as a transition and then has to draw it again.
registerRootComponent(() => <ExpoRoot context={routes} />);
fetchNextScripts();
