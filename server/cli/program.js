import { Argument, Command, InvalidArgumentError, Option } from 'commander';
import { ROLES } from '#domain/schemas/account.js';
import manifest from '../../package.json' with { type: 'json' };

const MOST_DEMO_JOBS = 100_000;

const SETTINGS_HELP = `
Settings come from the environment:
  PSJ_DATA       the data folder (default: ./data)
  BACKUP_DIR     a folder on another disk, which is kept as a current backup
  PORT, HOST     where to listen (default: 8080 on 127.0.0.1)
  PUBLIC_URL     the address that phones and links use, such as https://jobs.example.com
  SMTP_URL       the mail server, such as smtps://user:password@mail.example.com
  MAIL_FROM      the sender of notices and share links
  MAP_TILES_URL  street tiles for the map in a browser
  TRUST_PROXY    the addresses of a TLS proxy on another machine
  LOG_LEVEL      debug, info, warn, error or silent`;

const FIRST_STEPS_HELP = `
To set up a company:
  psj company add "Bay Legal" --time-zone America/Los_Angeles
  psj user add ana@example.com --name "Ana Ruiz" --role admin
  psj import jobs.csv
  BACKUP_DIR=/mnt/backups/psj psj serve`;

const IMPORT_HELP = `
Needed columns: number, recipient_name, service_type, due_date, address, and city or postal_code.
Others: status, rush, description, instructions, court, case_number, case_title, client,
client_contact, client_email, client_phone, assignee_email, address2, state, lat, lng.
The name may be in first_name and last_name, and the whole address in one cell.
Rows that share a number are one job with several addresses. Importing again applies the cells
that have changed, and keeps edits made in the app.`;

const ADDRESSES_HELP = `
Reads OpenAddresses' GeoJSON or CSV, or the National Address Database's text file, plain or gzipped.`;

const PASSWORD_HELP = '\nAsks for the password, or reads it from standard input.';

// A command's code loads when it runs, so that a small one doesn't wait for the whole backend.
const run =
  (file, name) =>
  async (...args) =>
    (await import(`./commands/${file}.js`))[name](...args);

const companyCommand = (parent, usage) =>
  parent.command(usage).option('--company <name>', 'which company, if there are several');

const yesOption = () => new Option('--yes', 'do not ask, even if this is the last admin');

const commaList = (text, earlier = []) => [...earlier, ...text.split(',').map((one) => one.trim())];

function jobCount(text) {
  if (/^\d+$/.test(text) && Number(text) <= MOST_DEMO_JOBS) return Number(text);
  throw new InvalidArgumentError('Give a whole number from 0 to 100000.');
}

export const program = new Command('psj')
  .description('Run the Process Service Job backend, and look after its data.')
  .version(manifest.version)
  .showHelpAfterError('Add --help to see how to use this command.')
  .addHelpText('after', `${FIRST_STEPS_HELP}\n${SETTINGS_HELP}`);

program
  .command('demo')
  .description('serve an invented company, to try the app')
  .option('--jobs <count>', 'how many jobs to invent', jobCount, 400)
  .addOption(
    new Option('--host [address]', 'let phones on your network reach the demo').preset('0.0.0.0'),
  )
  .action(run('demo', 'demo'));

program
  .command('serve')
  .description('serve your data to phones and browsers')
  .addHelpText('after', SETTINGS_HELP)
  .action(run('serve', 'serve'));

const company = program.command('company').description('add and list companies');
company
  .command('add <name>')
  .description('add a company')
  .option('--time-zone <zone>', "such as America/Chicago (default: this machine's)")
  .action(run('company', 'add'));
company.command('list').description('list the companies').action(run('company', 'list'));

const user = program.command('user').description('add, list, change and remove users');
companyCommand(user, 'add <email>')
  .description('add a user')
  .requiredOption('--name <name>', 'their name, as it appears on affidavits')
  .addOption(new Option('--role <role>', 'their role').choices(ROLES).makeOptionMandatory())
  .addHelpText('after', PASSWORD_HELP)
  .action(run('user', 'add'));
companyCommand(user, 'list').description('list the users').action(run('user', 'list'));
user
  .command('role <email>')
  .description("change a user's role")
  .addArgument(new Argument('<role>', 'their new role').choices(ROLES))
  .addOption(yesOption())
  .action(run('user', 'changeRole'));
user
  .command('password <email>')
  .description("reset a user's password, and sign them out everywhere")
  .addHelpText('after', PASSWORD_HELP)
  .action(run('user', 'resetPassword'));
user
  .command('remove <email>')
  .description("end a user's access at once; their attempts stay")
  .addOption(yesOption())
  .action(run('user', 'remove'));

program
  .command('token <email>')
  .description("print a bearer token with a user's access, for the office system")
  .action(run('user', 'token'));

companyCommand(program, 'import <file>')
  .description('add and update jobs from an .xlsx or CSV file, all or nothing')
  .option('--sheet <name>', "the workbook's sheet to read (default: the first with jobs)")
  .option('--dry-run', 'check the file and say what would change, but save nothing')
  .addHelpText('after', IMPORT_HELP)
  .action(run('import', 'importFile'));

companyCommand(program, 'addresses <file>')
  .description('load address points, to put jobs on the map')
  .option('--state <states>', 'keep only these states, such as NY,NJ', commaList)
  .option(
    '--zip <codes>',
    'keep only these ZIP codes or 3-digit areas, such as 10001,112',
    commaList,
  )
  .option('--replace', 'forget the points that were loaded before')
  .addHelpText('after', ADDRESSES_HELP)
  .action(run('import', 'loadAddresses'));

companyCommand(program, 'map <file>')
  .description("install the street map that browsers draw (a PMTiles cut of Protomaps' basemap)")
  .action(run('map', 'installMap'));

companyCommand(program, 'export <file>')
  .description('write every attempt, and each job without one, to a new CSV file')
  .option('--from <day>', 'the first day, such as 2027-01-01')
  .option('--to <day>', 'the last day')
  .action(run('export', 'exportFile'));

program
  .command('backup <folder>')
  .description('copy the data to a new folder, even while the backend runs')
  .addHelpText('after', '\nTo restore, run "psj serve" with PSJ_DATA set to the copy.')
  .action(run('backup', 'backup'));
