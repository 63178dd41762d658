#!/usr/bin/env node
import { Command } from 'commander';

import { listUsers, resetPasswordOf, signOut } from './commands/accounts';
import { backUp } from './commands/backup';
import { restore } from './commands/restore';
import { serve } from './commands/serve';
import { readConfig } from './config';
import { VERSION } from './version';

const SETTINGS = `
Settings, read from the environment:
  PORT, HOST           where to listen (3000, 127.0.0.1)
  DATA_DIR             home of the embedded database (your data folder)
  DATABASE_URL         use this PostgreSQL database instead
  PUBLIC_URL           base of share links (the address that the client used)
  TRUST_PROXY          the number of proxies in front, or their addresses (off)
  SMS_WEBHOOK_URL      receives phone codes (they are printed here)
  PHONE_REGION         country of numbers typed without a country code (MM)
  SIGNUPS              open, or invite: a new account needs a user's link (open)
  NTFY_URL             your own ntfy server, to reach a closed app (none)
  RATE_LIMITS          on or off (on)
  LOG_LEVEL            debug, info, warn, error or silent (info)
  WEB_DIR              the web app's files (the folder "web" beside this program)
  ANDROID_PACKAGE, ANDROID_CERT_SHA256, APPLE_APP_ID
                       let the phone app open this server's links`;

const program = new Command('errand')
  .description('Send someone to buy things: shared checklists, live ticks and a settled total.')
  .version(VERSION)
  .addHelpText('afterAll', SETTINGS);

program
  .command('serve')
  .description('serve the API, the socket and the web app on one port')
  .option('--lan', 'listen on every interface, and print the address with a QR code')
  .option('--demo', 'use a throwaway database with two sample accounts')
  .action(serve);

program
  .command('backup')
  .description('write everything to one new file; the server may be running')
  .argument('<file>')
  .action((file: string) => backUp(readConfig(process.env), file));

program
  .command('restore')
  .description('replace the data with a backup, keeping a copy; stop the server first')
  .argument('<file>')
  .option('--keep-sessions', "keep the backup's sessions for accounts that the replaced data lacks")
  .action((file: string, options: { keepSessions?: boolean }) =>
    restore(readConfig(process.env), file, options),
  );

program
  .command('users')
  .description('list the accounts')
  .action(() => listUsers(readConfig(process.env)));

program
  .command('sign-out')
  .description("end all of an account's sessions, as after losing a phone")
  .argument('<email or phone>')
  .action((login: string) => signOut(readConfig(process.env), login));

program
  .command('reset-password')
  .description('give an account a new password, and sign it out everywhere')
  .argument('<email>')
  .action((email: string) => resetPasswordOf(readConfig(process.env), email));

program.parseAsync().catch((error: Error) => {
  console.error(`errand: ${error.message}`);
  process.exitCode = 1;
});
