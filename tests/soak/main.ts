/** `npm run soak`: the full soak, on loopback. docs/guarantees.md says what it shows. */
import { execFileSync } from 'node:child_process';
import { Command } from 'commander';
import { readCount } from '../../cli/typed/figures.ts';
import { soak } from './soak.ts';

/** The deadline only ends a hang. */
const SLOWEST_OPERATIONS_PER_MINUTE = 10_000;
const EXAMPLES_SHOWN = 5;

const { operations, kills, clients, dropWebhooks } = new Command('npm run soak --')
  .option('--operations <count>', 'answered calls of the wallet and the tills', readCount(1), 200_000)
  .option(
    '--kills <count>',
    'of the server and of PostgreSQL in turn, and as many of the mail server',
    readCount(0),
    20,
  )
  .option('--clients <count>', 'at once', readCount(1, 256), 32)
  .option('--drop-webhooks', 'Mollie sends none at all')
  .parse()
  .opts();
const deadlineMinutes = Math.ceil(5 + kills / 2 + operations / SLOWEST_OPERATIONS_PER_MINUTE);

execFileSync(process.execPath, ['scripts/build.js', 'cli'], { stdio: 'inherit' });

const end = new AbortController();
setTimeout(() => end.abort(new Error(`Not done in ${deadlineMinutes} minutes.`)), deadlineMinutes * 60_000).unref();
for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => end.abort(new Error('Interrupted.')));

const startedAt = performance.now();
const secondsSoFar = () => Math.round((performance.now() - startedAt) / 1000);
const { figures, doubleMails, differences } = await soak({
  clients,
  customers: 2000,
  operations,
  kills,
  webhookPercent: dropWebhooks ? 0 : 70,
  lostPercent: 2,
  signal: end.signal,
  onStep: (step) => console.log(`${secondsSoFar()} s, ${step}`),
});

console.table({
  ...figures,
  doubleMails,
  differences: differences.length,
  seconds: secondsSoFar(),
});
const kindOf = ({ rule, fault, kind }) => rule ?? fault ?? kind;
for (const kind of new Set(differences.map(kindOf))) {
  const alike = differences.filter((difference) => kindOf(difference) === kind);
  console.error(`${alike.length} differences: ${kind}`, ...alike.slice(0, EXAMPLES_SHOWN));
}
process.exitCode = differences.length === 0 ? 0 : 1;
