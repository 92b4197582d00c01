#!/usr/bin/env node
import { Command } from 'commander';
import { addCommands } from './commands.js';

// What this process writes holds personal data, so only its owner may read it.
process.umask(0o077);

const program = new Command('dispensary-delivery')
  .description(
    'The server and its tools. Settings are environment variables: see docs/operating.md.',
  )
  .configureOutput({
    // A suggestion joins the line of its error.
    outputError: (text, write) =>
      write(`${text.trim().replaceAll('\n', ' ')}\n`),
  });

addCommands(program);

try {
  await program.parseAsync();
} catch (error) {
  // A refused connection arrives with a code and no message.
  console.error(`error: ${(error.message || error.code).split('\n')[0]}`);
  process.exit(1);
}
