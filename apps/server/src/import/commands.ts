import { Option, type Command } from 'commander';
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

const actions = () => import('./commandActions');

export function addImportCommands(program: Command): void {
  withFileOptions(program.command('inspect'))
    .description('print the stands that an import would make, as GeoJSON')
    .action(async (file, flags) => (await actions()).inspect(file, flags));

  withFileOptions(program.command('import'))
    .description('import stands as a new plan (needs DATABASE_URL)')
    .requiredOption('--owner <email>', "the plan's owner, whose account is made if need be")
    .requiredOption('--plan <name>', "the plan's name")
    .option('--municipality <name>', "the plan's municipality")
    .option('--organisation <name>', "one of the owner's organisations, whose plan it becomes")
    .action(async (file, flags) => (await actions()).importAsPlan(file, flags));
}
