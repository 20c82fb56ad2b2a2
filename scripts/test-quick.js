import { execSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { build, install, run, runSideBySide } from './steps.js';

// Every server test starts the whole server, and every screen test the whole app, so imports
// cannot tell which tests a change touches. Folders can: tests are in the one of the same name, or here.
const TESTS_OF = {
  'core/src/words': ['server/test/search/matcher', 'server/test/search/titles'],
  'core/src/api': ['server/test/access/routes'],
  'server/src/(loans|swaps|groups)': ['server/test/sharing'],
  'server/src/(moderation|hiding|privacy|safety|pages)': ['server/test/trust'],
  'server/src/(backup|commands)': ['server/test/operating/backup'],
  'server/src/(feed|publishing|location)': ['server/test/posts'],
  'server/src/(http|db)': ['server/test/platform'],
  'server/src/(inbox|mailing)': ['server/test/notifications'],
  'server/src/': ['server/test/platform/layers'],
  'server/src/visibility': ['server/test/access/visibility'],
  'app/src/.*(Welcome|Setup|Settings|account)': ['app/test/account'],
  'app/src/.*([Cc]hat|[Hh]andover|Pickups|Ratings)': ['app/test/chat'],
  'app/src/.*(Post|post|Home|outbox|photos)': ['app/test/posting'],
  'app/src/.*([Mm]ap|Places)': ['app/test/map'],
  'app/src/.*([Aa]lerts|Matches|[Ww]anted|Inbox|push)': ['app/test/wanted'],
  'app/src/.*(Groups|Loans|Swaps)': ['app/test/sharing'],
  'app/src/.*([Ss]afety|Moderation)': ['app/test/trust'],
  'app/src/(components/(basics|controls|inputs|layout|overlays)|hooks)': ['app/test/kit'],
};

function testsOf(file) {
  if (/\.(test|spec)\.tsx?$/.test(file)) return [file];
  const [, feature] = /^server\/src\/([^/]+)\//.exec(file) ?? [];
  const namesake = file.startsWith('core/src/') ? 'core/test' : `server/test/${feature}`;
  const listed = Object.keys(TESTS_OF).filter(pattern => new RegExp(`^${pattern}`).test(file));
  return [...(existsSync(namesake) ? [namesake] : []), ...listed.flatMap(key => TESTS_OF[key])];
}

const linesOf = command => execSync(command, { encoding: 'utf8' }).split('\n').filter(existsSync);
const changed = [
  ...linesOf('git diff --name-only HEAD'),
  ...linesOf('git ls-files --others --exclude-standard'),
];
const tests = [...new Set(changed.flatMap(testsOf))];

/** The command with those of the paths that fit, or no command if none does. */
function on(paths, pattern, command) {
  const fitting = paths.filter(path => pattern.test(path)).map(path => JSON.stringify(path));
  return fitting.length > 0 ? [`${command} ${fitting.join(' ')}`] : [];
}
const ifChanged = (pattern, command) => (changed.some(file => pattern.test(file)) ? [command] : []);

install();
if (tests.some(test => test.startsWith('e2e/'))) build();
else if (tests.length > 0) run('npm run --silent build:server');
process.env.SERVER_IS_BUILT = '1';

if (changed.length === 0) console.log('Nothing has changed since the last commit.');
await runSideBySide(
  [
    ...on(changed, /./, 'npx prettier --check --ignore-unknown'),
    ...on(changed, /\.(tsx?|m?js)$/, 'npx eslint --no-warn-ignored'),
  ],
  ifChanged(/^(core|server|bench)\//, 'npx tsc -p .'),
  ifChanged(/^(core|app)\//, 'npx tsc -p app'),
  on(tests, /^(core|server)\//, 'npx vitest run --passWithNoTests --project core --project sqlite'),
  on(tests, /^app\//, 'npx jest -c app/jest.config.js --selectProjects ios --'),
  on(tests, /^e2e\//, 'npx playwright test'),
);
