// Every command, with its arguments and its help.
import { InvalidArgumentError, Option } from 'commander';
import { parseTypedDate } from '../../rules/common/time.js';
import { STAFF } from '../platform/callers.js';

/** Loads a command's code only when it runs, so that help and usage errors come at once. */
const action =
  (file, name) =>
  async (...args) =>
    (await import(`./${file}.js`))[name](...args);

function addServeCommands(program) {
  program
    .command('serve')
    .description('Migrate the database and serve the API and the browser app')
    .action(action('serve', 'serve'));
  program
    .command('demo')
    .description('Serve fictional stores and accounts on this machine only')
    .action(action('serve', 'demo'));
}

function addStaffCommands(program) {
  const staff = program
    .command('staff')
    .description('Manage drivers and reviewers');
  staff
    .command('add')
    .description(
      'Add an account. The password comes from a prompt, or from standard input when piped',
    )
    .addOption(new Option('--role <role>').choices(STAFF).makeOptionMandatory())
    .requiredOption('--email <email>')
    .requiredOption('--name <name>')
    .action(action('staff', 'add'));
  staff
    .command('list')
    .description('List staff, one a line')
    .action(action('staff', 'list'));
  staff
    .command('disable <email>')
    .description('Sign someone out everywhere and refuse their sign-in')
    .action(action('staff', 'disable'));
  staff
    .command('enable <email>')
    .description('Let someone sign in again')
    .action(action('staff', 'enable'));
  program
    .command('reset-code <email>')
    .description('Print a one-time password reset code for any account')
    .action(action('staff', 'resetCode'));
}

function addStoreKeyCommands(program) {
  const keys = program
    .command('store-key')
    .description(
      'Manage the key with which a store fetches and accepts its orders',
    );
  keys
    .command('issue <licenseNumber>')
    .description('Print a new key, once. Any earlier key stops working')
    .action(action('storeKeys', 'issue'));
  keys
    .command('revoke <licenseNumber>')
    .description('Stop the key from working')
    .action(action('storeKeys', 'revoke'));
}

function addImportCommands(program) {
  const importing = program
    .command('import')
    .description('Read stores, a menu or addresses from a file');
  importing
    .command('stores <file>')
    .description(
      'Add or update stores by license number, from a stores file or the state’s retailer list',
    )
    .action(action('imports', 'stores'));
  importing
    .command('menu <licenseNumber> <file>')
    .description('Replace one store’s menu with a CSV, JSON or .xlsx file')
    .option('--current', 'the counts are true now, however old the file is')
    .option(
      '--dry-run',
      'show the columns and what would change, and change nothing',
    )
    .action(action('imports', 'menu'));
  importing
    .command('addresses <file>')
    .description(
      'Add to the address list: plain CSV, OpenAddresses CSV or line-delimited GeoJSON, or National Address Database CSV',
    )
    .action(action('imports', 'addresses'));
}

function readDate(text) {
  const date = parseTypedDate(text);
  if (!date) {
    throw new InvalidArgumentError('Write a date such as 2027-01-31.');
  }
  return date;
}

function addExportCommands(program) {
  const exporting = program
    .command('export')
    .description('Write data as CSV, to a file or to standard output');
  const dated = name =>
    exporting
      .command(`${name} [file]`)
      .requiredOption(
        '--from <date>',
        'the first day, in the state’s time zone',
        readDate,
      )
      .requiredOption('--to <date>', 'the last day, included', readDate);
  exporting
    .command('stores [file]')
    .description('Write every store as a stores file')
    .action(action('exports', 'stores'));
  dated('sales')
    .description('Write one row for each sale')
    .action(action('exports', 'sales'));
  dated('audit')
    .description('Write who did what, and each move of a reservation')
    .action(action('exports', 'auditTrail'));
}

function addRecoveryCommands(program) {
  program
    .command('backup <file>')
    .description(
      'Copy the embedded database, even while serving. The copy is useless without the encryption key',
    )
    .action(action('recovery', 'backup'));
  program
    .command('restore <file>')
    .description(
      'Replace the embedded database with a backup. Stop the server first',
    )
    .option(
      '--without-key',
      'the key is lost, and forget-encrypted-data will follow',
    )
    .action(action('recovery', 'restore'));
  program
    .command('forget-encrypted-data')
    .description(
      'After losing the key, give up what it protected to keep the rest. Stop every server first',
    )
    .option('--yes-the-key-is-lost', 'confirm it; this cannot be undone')
    .action(action('recovery', 'forget'));
}

export function addCommands(program) {
  addServeCommands(program);
  addStaffCommands(program);
  addStoreKeyCommands(program);
  addImportCommands(program);
  addExportCommands(program);
  addRecoveryCommands(program);
}
