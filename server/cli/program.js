import { createRequire } from 'node:module';
import { Argument, Command, Option } from 'commander';
import { readSettings } from '../1-platform/settings.js';

const { description, version } = createRequire(import.meta.url)('../../package.json');

const BUGS = [TypeError, ReferenceError, RangeError, SyntaxError];

/** Loads a command only when it is asked for, so that the small ones start at once. */
const run =
  (file) =>
  async (...args) => {
    const { default: command } = await import(file);
    await command(readSettings(), ...args);
  };

function defineProgram() {
  const program = new Command('regional-taxi')
    .description(description)
    .version(version)
    .showHelpAfterError()
    .addHelpText('afterAll', '\nSettings are environment variables: see docs/operations.md.');

  program
    .command('start')
    .description('serve the API, the map and the web app on HOST and PORT')
    .action(run('./start.js'));

  program
    .command('demo')
    .description('serve a throwaway database, with simulated drivers')
    .action(run('./demo.js'));

  program
    .command('operator')
    .description('let a phone use the desk; with no phone, list the operators')
    .argument('[phone...]', 'such as +998901234567')
    .option('--remove', 'stop that phone from using the desk, at once')
    .action(run('./operator.js'));

  program
    .command('console')
    .description('run SQL on the database, also while the service runs')
    .argument('[sql]', 'statements to run; without them, they are read from standard input')
    .action(run('./console/index.js'));

  program
    .command('import')
    .description('build the region from an OpenStreetMap extract')
    .argument('<file>', 'an .osm.pbf file')
    .addOption(new Option('--boundary <file>', 'the service area, as GeoJSON').conflicts('area'))
    .option('--area <name>', 'the service area, as an administrative boundary in the extract')
    .option('--out <dir>', 'where to write the region (default: DATA_DIR/region)')
    .action(run('./import.js'));

  program
    .command('places')
    .description('add or update your own places; with no file, list what people did not find')
    .argument('[file]', 'a CSV sheet with the columns name, lat, lng and, optionally, other_names')
    .action(run('./places.js'));

  program
    .command('sms-texts')
    .description('print every SMS text, for the gateway to approve')
    .action(run('./sms-texts.js'));

  program
    .command('check')
    .description('check the database, region, SMS, public address, clock, disk and last backup')
    .option('--sms <phone>', 'send a test SMS to this phone')
    .option('--address <url>', 'the address that phones use (default: PUBLIC_URL)')
    .option('--backups <dir>', "the folder of backups (default: the backup command's last file)")
    .action(run('./check/index.js'));

  program
    .command('backup')
    .description('copy the embedded database, also while the service runs')
    .argument('<file>', 'the copy to write; an older backup there is replaced')
    .action(run('./backup.js'));

  program
    .command('restore')
    .description("put a backup in the embedded database's place, with the service stopped")
    .argument('<file>', 'a copy that the backup command wrote')
    .action(run('./restore.js'));

  program
    .command('close-order')
    .description('end a stuck order, undo a ride, or release its held earning')
    .argument('<id>', "the order's id")
    .addArgument(
      new Argument(
        '<outcome>',
        'complete it; cancel or undo it, with a refund; pay its held earning',
      ).choices(['finish', 'void', 'release']),
    )
    .action(run('./close-order.js'));

  program
    .command('move-to-postgres')
    .description('copy the embedded database into the empty PostgreSQL database of DATABASE_URL')
    .action(run('./move-to-postgres.js'));

  return program;
}

export async function runProgram() {
  try {
    await defineProgram().parseAsync();
  } catch (error) {
    const isBug = BUGS.some((kind) => error.constructor === kind) || !error.message;
    console.error(isBug ? error : error.message);
    process.exit(1);
  }
}
