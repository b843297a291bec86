#!/usr/bin/env node
import { readdirSync } from 'node:fs';
import { Command } from 'commander';
import { Refusal } from '../refusal.js';
import { VERSION } from '../version.js';

const program = new Command('vrs')
    .description('Vehicle Remote Start: the server and its operator’s tools. Settings are environment variables.')
    .version(VERSION);
for (const file of readdirSync(new URL('.', import.meta.url)).filter((name) => name.endsWith('Commands.js')))
    (await import(`./${file}`)).addCommands(program);

try {
    await program.parseAsync();
} catch (error) {
    console.error(error instanceof Refusal || error.code ? `vrs: ${error.message || error.code}` : error);
    process.exit(1);
}
