import { execSync } from 'node:child_process';

/** Workers and the command line run from the bundle. */
export default function setup() {
  if (!process.env.SERVER_IS_BUILT) execSync('npm run --silent build:server', { stdio: 'inherit' });
}
