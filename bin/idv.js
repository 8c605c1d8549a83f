#!/usr/bin/env node
import { readFileSync } from 'node:fs';
import { program } from 'commander';
import { SETTINGS_HELP } from '../relay/settings.js';
import { withSignInOptions } from './signInOptions.js';
import { addTrustCommands } from './trustCommands.js';

const { version } = JSON.parse(readFileSync(new URL('../package.json', import.meta.url)));
const SETTINGS = `\nSettings, as environment variables (default):\n${SETTINGS_HELP}`;

// Each command loads its own code, so `idv serve` never loads the demo.
const from =
  (path, name) =>
  async (...args) =>
    (await import(path))[name](...args);
const siteAction = (name) => from('../relay/sites/command.js', name);

program
  .name('idv')
  .version(version, '--version')
  .description('ID Wallet: the relay, its sites and the demo.')
  .addHelpText('after', SETTINGS);

program
  .command('demo')
  .description('run the relay, a demo site and the browser wallet')
  .action(from('../demo/command.js', 'runDemo'));

program
  .command('serve')
  .description('run the relay')
  .addHelpText('after', SETTINGS)
  .action(from('../relay/command.js', 'serve'));

program
  .command('backup <file>')
  .description('write the database to a file, while the relay runs or not')
  .action(from('../relay/backup/command.js', 'backUpTo'));

program
  .command('restore <file>')
  .description('replace the database, SQLite or PostgreSQL, with a backup of either')
  .option('--yes', 'confirm it')
  .action(from('../relay/backup/command.js', 'restoreFrom'));

const site = program
  .command('site')
  .description('manage the sites that may ask for facts')
  .addHelpText('after', "\nRun these with the relay's own IDV_DATA_DIR and DATABASE_URL.");

withSignInOptions(site.command('add'))
  .description('add a site and print its API key')
  .requiredOption('--name <name>', 'the name that holders see')
  .requiredOption('--domain <domain>', 'the domain that holders see, such as example.com')
  .option('--verified', 'vouch for the name and the domain yourself, with no DNS check')
  .option('--json', 'print {id, apiKey}')
  .action(siteAction('add'));

withSignInOptions(site.command('sign-in <id>'))
  .description("print a site's OpenID Connect registration, or change the settings given")
  .option('--reset', 'start from the defaults')
  .option('--json', 'print JSON on one line')
  .allowUnknownOption()
  .action(siteAction('signIn'));

site
  .command('list')
  .description("list each site's id, status, domain, developer and name")
  .option('--json', 'print JSON')
  .action(siteAction('list'));

const ON_ONE_SITE = {
  approve: "approve a site's name; with its domain proved, the site is then verified",
  suspend: "stop a site, and bar its developer's address and proved domain",
  resume: 'end a suspension',
  key: "replace a site's API key and print the new one",
};
for (const [name, description] of Object.entries(ON_ONE_SITE)) {
  site
    .command(`${name} <id>`)
    .description(description)
    .option('--json', 'print JSON')
    // One id in 64 begins with a hyphen.
    .allowUnknownOption()
    .action(siteAction(name));
}

site
  .command('limit <id> <calls>')
  .description('set a site\'s calls a minute, or give "default"')
  .option('--json', 'print JSON')
  .allowUnknownOption()
  .action(siteAction('limit'));

const account = program
  .command('account')
  .description("help a holder, or stop one's abuse; no command enters an account")
  .addHelpText('after', "\nRun these with the relay's own IDV_DATA_DIR and DATABASE_URL.");

function accountCommand(name, action, description) {
  return account
    .command(`${name} <address-or-id>`)
    .description(description)
    .option('--json', 'print JSON')
    .allowUnknownOption()
    .action(from('../relay/accounts/command.js', action));
}
accountCommand('find', 'find', 'print the account that has an address, and any that lost it');
accountCommand('sign-out', 'signOut', "end an account's sessions");
accountCommand('unpublish', 'unpublish', "take an account's business card down");
accountCommand('delete', 'remove', 'delete an account for good').requiredOption(
  '--yes',
  'confirm that sites will no longer know this holder',
);

const keyAction = (name) => from('../relay/keys/command.js', name);
const key = program.command('key').description('manage the keys that sign results and ID tokens');

key
  .command('list')
  .description("list each key's id, algorithm and status")
  .option('--json', 'print JSON')
  .action(keyAction('list'));

key
  .command('rotate')
  .description('publish new keys, which sign from two minutes later; the old ones stay published')
  .option('--now', 'sign with them at once; some clients then fail for up to a minute')
  .option('--json', 'print JSON')
  .action(keyAction('rotate'));

key
  .command('revoke <kid>')
  .description('stop publishing an old key that has leaked; nothing that it signed verifies then')
  .option('--json', 'print JSON')
  .allowUnknownOption()
  .action(keyAction('revoke'));

addTrustCommands(program);

try {
  await program.parseAsync();
} catch (error) {
  // An error with a code is about the input or the machine; any other is a bug and keeps its stack.
  if (!error.code) throw error;
  program.error(`error: ${error.message}`);
}
