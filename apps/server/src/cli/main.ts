#!/usr/bin/env node
import { Command } from 'commander';
import { description, version } from '../../../../package.json';
import { addImportCommands } from '../import/commands';

// Each command loads its parts on demand, so that the others start quickly.
const program = new Command('tallmo').description(description).version(version);

program
  .command('serve')
  .description('run the server and the web app (needs DATABASE_URL and SMTP_URL)')
  .action(async () => (await import('./serve')).serve());

addImportCommands(program);

program
  .command('new-epoch')
  .description('tell devices that the database has gone back in time, as after a disk snapshot')
  .action(async () => {
    const { withDatabase } = await import('./withDatabase');
    await withDatabase((await import('../sync/epoch')).renewEpoch);
    console.log('At their next sync, devices will send their recent work again and pull afresh.');
  });

await program.parseAsync().catch((error: Error) => program.error(`tallmo: ${error.message}`));
