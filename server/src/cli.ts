import { ApiError } from '@giveaway/core';
import { Command } from 'commander';
import { addAccountCommands } from './commands/account';
import { addCheckCommand } from './commands/check';
import { addDataCommands } from './commands/data';
import { addJobCommands } from './commands/jobs';
import { addModeratorCommands } from './commands/moderator';
import { addPlacesCommands } from './commands/places';
import { serve } from './commands/serve';
import { manifest } from './platform/paths';

const { description, version } = manifest;
const program = new Command('giveaway').description(description).version(version);
program
  .command('serve', { isDefault: true })
  .description('serve the API and the web app (the default)')
  .action(serve);
addCheckCommand(program);
addModeratorCommands(program);
addAccountCommands(program);
addPlacesCommands(program);
addDataCommands(program);
addJobCommands(program);

await program.parseAsync().catch((error: Error) => {
  const isPhotoStore = error instanceof ApiError && error.code === 'unavailable';
  program.error(
    isPhotoStore
      ? `S3_ENDPOINT: the photo store cannot be used (${String(error.cause)})`
      : error.message,
  );
});
