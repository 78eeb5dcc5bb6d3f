import { AppRegistry, InteractionManager, UIManager } from 'react-native';
import app from '../app.json';
import { App } from '../src/App';
import { keepFocus, moveAmongRadios } from './focus';
import { measure } from './measure';

// With no deadline, lists wait for an idle callback to draw more rows, and Chromium can withhold it.
InteractionManager.setDeadline(8);
UIManager.measure = measure;
AppRegistry.registerComponent(app.name, () => App);
AppRegistry.runApplication(app.name, { rootTag: document.getElementById('root') });
keepFocus();
addEventListener('keydown', moveAmongRadios);

/** Installs the service worker, or its update. Offline, or where a browser allows none, the app runs as it is. */
const keepForOffline = () =>
  navigator.serviceWorker
    ?.register('/sw.js')
    .then((registration) => registration.update())
    .catch(() => {});

addEventListener('firstscreen', () => {
  // The page then holds the later screens, even if an update removes their file before they run.
  document.getElementById('later')?.setAttribute('rel', 'modulepreload');
  keepForOffline();
});
// An installed app can stay open for weeks.
document.addEventListener('visibilitychange', () => document.hidden || keepForOffline());
