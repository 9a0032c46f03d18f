#!/usr/bin/env node
import { run } from './program.ts';

const exitCode = await run();
// A command that is done does not wait for a library's timer. Realtime's client leaves one of ten seconds.
for (const stream of [process.stdout, process.stderr]) await new Promise((flushed) => stream.write('', flushed));
process.exit(exitCode);
