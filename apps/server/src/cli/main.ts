#!/usr/bin/env node
import { Command, Option } from 'commander';
import { description, version } from '../../../../package.json';
import { warmWorker } from '../files/workerPool';

const withFileOptions = (command: Command) =>
  command
    .hook('preAction', warmWorker)
    .argument('<file>', 'stand boundaries: GeoJSON, a zipped shapefile, a GeoPackage, KML or GML')
    .option('--register <file>', 'a stand register to join by number: CSV or xlsx')
    .option('--crs <code>', 'the coordinate system, such as EPSG:3006')
    .option('--measured <date>', 'when the forest was measured, where the files do not say')
    .addOption(
      new Option('--axes <order>', 'whether the file has its latitude first').choices([
        'swapped',
        'as-written',
      ]),
    )
    .option('--layer <name>', 'the layer of stands, in a file that has several')
    .option(
      '--map <field=column>',
      'the column that fills a field, or none if left empty; a species can sum several, as in Ek+Bok',
      (choice: string, earlier: string[] = []) => [...earlier, choice],
    );

// Each command loads its parts on demand, so that the others start quickly.
const program = new Command('tallmo').description(description).version(version);

program
  .command('serve')
  .description('run the server and the web app (needs DATABASE_URL and SMTP_URL)')
  .action(async () => (await import('./serve')).serve());

withFileOptions(program.command('inspect'))
  .description('print the stands that an import would make, as GeoJSON')
  .action(async (file, flags) => (await import('../import/commands')).inspect(file, flags));

withFileOptions(program.command('import'))
  .description('import stands as a new plan (needs DATABASE_URL)')
  .requiredOption('--owner <email>', "the plan's owner, whose account is made if need be")
  .requiredOption('--plan <name>', "the plan's name")
  .option('--municipality <name>', "the plan's municipality")
  .option('--organisation <name>', "one of the owner's organisations, whose plan it becomes")
  .action(async (file, flags) => (await import('../import/commands')).importAsPlan(file, flags));

program
  .command('export')
  .hook('preAction', warmWorker)
  .description('write a plan as one zip (needs DATABASE_URL)')
  .argument('<plan>', 'its id or its name')
  .argument('<file>', 'the zip to write')
  .addOption(
    new Option(
      '--format <format>',
      'a GeoPackage of everything with the photos, or the stands alone',
    )
      .choices(['whole', 'shapefile'])
      .default('whole'),
  )
  .action(async (plan, file, flags) =>
    (await import('../export/command')).exportToFile(plan, file, flags),
  );

program
  .command('load-layer')
  .hook('preAction', warmWorker)
  .description("replace an authority layer with an agency's files (needs DATABASE_URL)")
  .argument('<id>', 'nature-reserves, natura-2000, ancient-remains, or one of AUTHORITY_LAYERS')
  .argument('<file...>', 'GeoJSON, zipped shapefiles, GeoPackages, KML or GML')
  .requiredOption(
    '--covers <ground>',
    'where the files are complete: a country code, or a file with an outline',
  )
  .option('--date <day>', "the day that the data is from, if not the file's")
  .option('--crs <code>', 'the coordinate system, such as EPSG:3006')
  .action(async (id: string, paths: string[], options) => {
    const { withDatabase } = await import('./withDatabase');
    const { loadLayer } = await import('../layers/load');
    const settings = (await import('../settings')).readLayerSettings(process.env);
    const loaded = await withDatabase((pool) => loadLayer(pool, settings, id, paths, options));
    for (const warning of loaded.warnings) console.error(`Warning: ${warning}`);
    console.log(`Loaded ${loaded.name}, dated ${loaded.dated}. Features: ${loaded.features}`);
  });

program
  .command('check')
  .description('try the database, the mail server, each basemap and each layer')
  .option('--at <latitude,longitude>', 'the place to try', '60.64,15.23')
  .action(async (options) => (await import('./check')).check(options));

program
  .command('new-epoch')
  .description('tell devices that the database has gone back in time, as after a disk snapshot')
  .action(async () => {
    const { withDatabase } = await import('./withDatabase');
    await withDatabase((await import('../sync/epoch')).renewEpoch);
    console.log('At their next sync, devices will send their recent work again and pull afresh.');
  });

await program.parseAsync().catch((error: Error) => program.error(`tallmo: ${error.message}`));
