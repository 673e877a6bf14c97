#!/usr/bin/env node
import { readFileSync } from 'node:fs';
import { DatabaseUnavailable, UsageError } from './errors.js';
import { readSettings } from './settings.js';

const HELP = `Usage: challenge-tracker [command]

  serve                  Serve the app, its API and the curators' page (the default)
  curator add EMAIL      Give an account the curator role
  curator remove EMAIL   Take the role away
  reset-password EMAIL   Print a new password for an account, and end its sessions
  remove-account EMAIL   Delete an account and all of its data, for good
  usage                  Show the room in use and free, and the largest accounts
  backup FILE            Copy the embedded database, while the server runs
  copy-to-postgres       Copy the embedded database into the empty one at DATABASE_URL
  --help, --version

Settings come from the environment:

  PORT (3000), HOST (127.0.0.1), PUBLIC_URL, TRUST_PROXY (off)
  DATA_DIR (./data), DATABASE_URL
  PHOTO_QUOTA_MB (500), RESERVE_MB (500), RESERVE_DIR
  SIGN_UPS (open, invite or closed), RATE_LIMIT (on)
  SUPPORT_EMAIL, SMTP_URL, MAIL_FROM, PRIVACY_FILE`;

const accounts = () => import('./commands/accounts.js');

// Each key is a command's words, with its argument in capitals.
const COMMANDS = {
  serve: async (settings) => (await import('./commands/serve.js')).serve(settings),
  'curator add EMAIL': async (settings, email) => (await accounts()).changeRole(settings, email, true),
  'curator remove EMAIL': async (settings, email) => (await accounts()).changeRole(settings, email, false),
  'reset-password EMAIL': async (settings, email) => (await accounts()).resetPassword(settings, email),
  'remove-account EMAIL': async (settings, email) => (await accounts()).removeAccount(settings, email),
  usage: async (settings) => (await import('./commands/usage.js')).showUsage(settings),
  'backup FILE': async (settings, file) => (await import('./commands/backup.js')).backup(settings, file),
  'copy-to-postgres': async (settings) =>
    (await import('./commands/copyToPostgres.js')).copyToPostgres(settings),
};

function fits(usage, words) {
  const expected = usage.split(' ');
  return (
    expected.length === words.length &&
    expected.every((word, index) => word === words[index] || word === word.toUpperCase())
  );
}

async function run(words) {
  if (words[0] === 'help' || words.includes('--help') || words.includes('-h')) return console.log(HELP);
  if (words.includes('--version')) {
    return console.log(JSON.parse(readFileSync(new URL('../package.json', import.meta.url), 'utf8')).version);
  }
  const usage = Object.keys(COMMANDS).find((each) => fits(each, words));
  if (!usage) throw new UsageError(`"${words.join(' ')}" is not a command.\n\n${HELP}`);
  await COMMANDS[usage](readSettings(process.env), words.at(-1));
}

try {
  await run(process.argv.length > 2 ? process.argv.slice(2) : ['serve']);
} catch (error) {
  if (!(error instanceof UsageError || error instanceof DatabaseUnavailable)) throw error;
  console.error(error.message);
  process.exitCode = 1;
}
