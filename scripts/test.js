import { getPriority, setPriority } from 'node:os';
import { findBrowser } from './find-browser.js';
import { build, install, run, runSideBySide } from './steps.js';

install();
build();
if (!findBrowser()) run('npx playwright install --with-deps chromium');

// The server is built already, and building it again would pull it from under the other suites.
process.env.SERVER_IS_BUILT = '1';
// A server's photo worker gives way to all that is less nice than this, and would starve here.
setPriority(Math.max(getPriority(), 5));
await runSideBySide(
  ['npx playwright test'],
  ['npx vitest run'],
  ['npm run lint', 'npm run types', 'npm test -w app'],
);
