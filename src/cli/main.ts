#!/usr/bin/env node
import { Command, InvalidArgumentError, Option } from 'commander';
import { version } from '@/package.json';
import { withoutQuery } from '@/src/db/errors';
import { LIMITS } from '@/types/limits';
import { SENDER_FORMATS } from './senders/formats';
import { SCENARIOS } from './support/scenarios';

function positiveNumber(text: string): number {
  if (Number(text) > 0) return Number(text);
  throw new InvalidArgumentError('Give a number above 0.');
}

const URL_HELP = 'another server than the one on DATA_DIR; needs OPERATOR_TOKEN';

// Each command is loaded when it is run, so that a quick one does not wait for the server's code.
const program = new Command('ebike-tracker').version(version).showHelpAfterError();

program
  .command('serve')
  .description('run the server and the web app; settings come from the environment')
  .action(async () => (await import('./serve')).serve());

program
  .command('demo')
  .description('run on an in-memory database, with a simulated tracker and the code 123456')
  .action(async () => (await import('./demo')).demo());

program
  .command('backup')
  .description('copy the embedded database, running or stopped, to a new .tar.gz file')
  .argument('<file>', 'it must not exist yet')
  .option('--url <url>', URL_HELP)
  .action(async (file, options) => (await import('./backup')).backup(file, options));

const device = program.command('device').description('manage the trackers of a running server');
const deviceCommand = (usage: string, description: string) =>
  device
    .command(usage)
    .description(description)
    .option('--url <url>', URL_HELP)
    .option('--json', 'print JSON');
const TELTONIKA_HELP = 'admit it to the Teltonika port by its IMEI, which is no secret';
const FOR_HELP = 'let only this address pair it';
deviceCommand(
  'add [id...]',
  'register a tracker and print its addresses; makes up an ID if given none',
)
  .option('--teltonika', TELTONIKA_HELP)
  .option('--for <email>', FOR_HELP)
  .option('--firmware <version>', 'shown in Bike Settings')
  .action(async (id, options) => (await import('./device')).add(id, options));
deviceCommand('list', 'show firmware, last contact and last refusal').action(async (options) =>
  (await import('./device')).list(options),
);
deviceCommand('rotate <id...>', 'replace a tracker’s key, and close its sockets')
  .option('--teltonika', TELTONIKA_HELP)
  .action(async (id, options) => (await import('./device')).rotate(id, options));
deviceCommand('release <id...>', 'unpair a tracker that the wrong person claimed')
  .option('--for <email>', FOR_HELP)
  .option('--yes', 'delete the bike’s history without asking')
  .action(async (id, options) => (await import('./device')).release(id, options));
deviceCommand('remove <id...>', 'forget an unpaired tracker').action(async (id, options) =>
  (await import('./device')).remove(id, options),
);

program
  .command('simulate')
  .description('play reports to a running server')
  .argument('<source>', `a JSON Lines file, or a scenario: ${Object.keys(SCENARIOS).join(', ')}`)
  .addOption(new Option('--format <name>', 'what to speak').choices(SENDER_FORMATS).default('json'))
  .option('--speed <times>', 'how much faster than real time', positiveNumber, 1)
  .option('--device <id>', 'a paired device (default: the file’s, or the demo’s 356938035643809)')
  .option('--key <key>', 'its key; the demo needs none')
  .option('--url <url>', 'the server (default: the one on DATA_DIR, or HOST and PORT)')
  .option('--keep-times', 'send a file’s own times instead of dating the ride now')
  .action(async (source, options) => (await import('./simulate')).simulate(source, options));

program
  .command('replay')
  .description('print the alerts and trips that a file of reports and calls gives; needs no server')
  .argument('<file>', 'JSON Lines, one report or call a line')
  .option('--limit <kph>', 'the speed limit', positiveNumber, LIMITS.speedLimitKph.initial)
  .option('--json', 'print {alerts, trips, notices} as JSON')
  .action(async (file, options) => (await import('./replay')).replay(file, options));

program.parseAsync().catch((error) => {
  console.error(withoutQuery(error).message);
  process.exit(1);
});
