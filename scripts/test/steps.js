/** Runs commands side by side, and keeps the output of each in one piece. */
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { stripVTControlCharacters } from 'node:util';

/** @typedef {{name: string, command: string}} Step */
/** @typedef {{name: string, ok: boolean, output: string, seconds: number}} Outcome */

const HEARTBEAT_MS = 30_000;
/** Vitest's "Test Files", "Tests" and "Errors", and Playwright's "3 failed" or "390 passed (4.1m)". */
const SUMMARY_LINE =
  /^ *((Test Files|Tests|Errors) {2}\d.*|\d+ (passed|failed|flaky|skipped|interrupted|did not run).*)$/gm;

/** @param {Step} step @returns {Promise<Outcome>} */
async function run({ name, command }) {
  const start = Date.now();
  const secondsSoFar = () => Math.round((Date.now() - start) / 1000);
  const heartbeat = setInterval(() => console.log(`${name} has run for ${secondsSoFar()} s…`), HEARTBEAT_MS);
  const child = spawn(`exec 2>&1; ${command}`, { shell: true, stdio: ['ignore', 'pipe', 'inherit'] });
  const [chunks, [code]] = await Promise.all([child.stdout.toArray(), once(child, 'close')]);
  clearInterval(heartbeat);
  const outcome = { name, ok: code === 0, output: Buffer.concat(chunks).toString(), seconds: secondsSoFar() };
  console.log(outcome.ok ? inFull(outcome) : `${name} FAILED. Its output follows at the end.`);
  return outcome;
}

/** @param {Outcome} outcome @returns {string} */
const inFull = ({ name, output }) => `\n── ${name} ──\n${output.trimEnd()}`;

/**
 * The steps of a stage run together. It closes with what failed, then the verdicts, then the runners' own totals.
 * @param {Step[][]} stages @param {string[]} remarks @returns {Promise<boolean>}
 */
export async function runSteps(stages, remarks) {
  /** @type {Outcome[]} */
  const outcomes = [];
  for (const steps of stages) {
    console.log(`\nRunning ${steps.map(({ name }) => name).join(', ')}…`);
    outcomes.push(...(await Promise.all(steps.map(run))));
  }
  const failures = outcomes.filter(({ ok }) => !ok);
  const verdicts = outcomes.map(({ name, ok, seconds }) => `${ok ? 'ok     ' : 'FAILED '} ${name} (${seconds} s)`);
  const totals = outcomes.flatMap(({ output }) => stripVTControlCharacters(output).match(SUMMARY_LINE) ?? []);
  console.log([...failures.map(inFull), '', ...verdicts, ...remarks, '', ...totals].join('\n'));
  return failures.length === 0;
}
