// This file stays tiny, so that the first screen's answers travel while the app itself loads.
import { requestEarly } from './src/services/api/request.web';
// These listen for events that may come before the app has.
import './src/services/device/install.service.web';
import './src/services/device/next-scripts.web';
import './src/services/device/update.web';

requestEarly('/api/me');
requestEarly('/api/town');
if (location.pathname === '/' && document.querySelector('[data-signed-in]'))
  requestEarly('/api/feed');

// Safari 16.4, Chrome 111 and Firefox 115 have these, and all else that the app uses.
if ('OffscreenCanvas' in window && 'toSorted' in [] && CSS.supports('color', 'oklch(0 0 0)')) {
  document.getElementById('outdated')!.remove();
  void import('./src/rules.web');
  void import('./src/start.web');
} else {
  document.getElementById('splash')!.hidden = true;
  document.getElementById('outdated')!.hidden = false;
}
