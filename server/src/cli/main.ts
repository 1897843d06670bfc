/** The `staff-console` command. Each command loads its code only when it runs, so that all start fast. */
import { Command, Option } from 'commander';
import { version } from '../../../package.json';
import { messageOf } from '../runtime/errors.ts';
import { email, name, phoneNumber, metaId, wholeNumber } from './arguments.ts';
import { oneLine } from './terminal.ts';

// DATA_DIR may be a folder that others can enter, and what goes into it holds customers' messages.
process.umask(0o077);

const program = new Command('staff-console')
  .description('The inbox where staff watch, take over and hand back an AI’s WhatsApp conversations.')
  .version(version)
  .configureOutput({ outputError: (text, write) => write(`${oneLine(text)}\n`) });

const workspaces = (): Promise<typeof import('./workspaces.ts')> => import('./workspaces.ts');
const members = (): Promise<typeof import('./members.ts')> => import('./members.ts');
const backups = (): Promise<typeof import('./backups.ts')> => import('./backups.ts');

function inWorkspace(parent: Command, command: string, description: string): Command {
  return parent
    .command(command)
    .description(description)
    .requiredOption('--workspace <id>', 'as "workspace list" shows it');
}

program
  .command('demo')
  .description('try it on this computer, with a sample shop and a WhatsApp simulator')
  .option('--lan', 'also let phones on the local network in, with codes printed here')
  .action(async (options) => (await import('./demo/demo.ts')).demo(options));

program
  .command('serve')
  .description('run the server')
  .action(async () => (await import('./serve.ts')).serve());

const workspace = program.command('workspace').description('add and list workspaces');
workspace
  .command('add')
  .description('add an empty workspace, with 0 credits')
  .requiredOption('--name <name>', 'the business’s name', name)
  .requiredOption('--owner <email>', 'the first owner', email)
  .option('--owner-name <name>', 'the owner’s name, as colleagues see it', name)
  .option('--limit <number>', 'AI messages a month', wholeNumber(0), 1000)
  .option('--json', 'print JSON')
  .action(async (options) => (await workspaces()).add(options));
workspace
  .command('list')
  .description('list the workspaces, with their plans and usage')
  .option('--json', 'print JSON')
  .action(async (options) => (await workspaces()).list(options));

const member = program.command('member').description('add, remove and list members');
inWorkspace(member, 'add', 'add a member, or change their name and role')
  .requiredOption('--email <email>', 'the address that they sign in with', email)
  .requiredOption('--name <name>', 'their name, as colleagues see it', name)
  .addOption(
    new Option('--role <role>', 'what they may do').choices(['owner', 'agent']).makeOptionMandatory(),
  )
  .action(async (options) => (await members()).add(options));
inWorkspace(member, 'remove', 'remove a member, and hand back what they hold')
  .requiredOption('--email <email>', 'their address', email)
  .action(async (options) => (await members()).remove(options));
member
  .command('list')
  .description('list the members')
  .option('--workspace <id>', 'of this workspace only')
  .option('--json', 'print JSON')
  .action(async (options) => (await members()).list(options));

const channel = program.command('channel').description('connect a WhatsApp number');
inWorkspace(channel, 'connect', 'store the number, and the token from WHATSAPP_ACCESS_TOKEN')
  .requiredOption('--number <number>', 'such as +14155550123', phoneNumber)
  .requiredOption('--phone-number-id <id>', 'from the Meta app’s API Setup page', metaId)
  .option('--waba-id <id>', 'the WhatsApp Business Account’s id', metaId)
  .action(async (options) => (await import('./channel.ts')).connect(options));

inWorkspace(program.command('plan').description('set a plan'), 'set', 'set the plan, from now on')
  .requiredOption('--name <name>', 'as the Usage screen shows it', name)
  .requiredOption('--limit <number>', 'AI messages a month', wholeNumber(0))
  .action(async (options) => (await workspaces()).plan(options));

inWorkspace(
  program.command('credits').description('add credits'),
  'add',
  'add credits for AI messages past the limit',
)
  .requiredOption('--amount <number>', 'how many', wholeNumber(1))
  .action(async (options) => (await workspaces()).credits(options));

program
  .command('backup')
  .description('save the database, the files and the key, also while servers run')
  .requiredOption('--to <path>', 'a new .tar.gz file, or a folder for a dated one')
  .action(async (options) => (await backups()).backup(options));

program
  .command('restore')
  .description('replace the data with a backup’s, keeping a way back')
  .requiredOption('--from <path>', 'a file that "backup" wrote')
  .action(async (options) => (await backups()).restore(options));

program
  .command('move-to-postgres')
  .description('move the SQLite database in DATA_DIR into the empty one at DATABASE_URL')
  .action(async () => (await backups()).move());

program
  .command('doctor')
  .description('try the database, mail, WhatsApp, model server and media store, and say what to fix')
  .action(async () => (await import('./doctor.ts')).doctor());

program
  .command('odd-entries')
  .description('show the webhook entries that fit no conversation, newest first')
  .option('--limit <number>', 'how many', wholeNumber(1), 20)
  .action(async (options) => (await import('./odd-entries.ts')).list(options));

try {
  await program.parseAsync();
} catch (error) {
  program.error(`error: ${messageOf(error)}`);
}
