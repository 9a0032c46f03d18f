/** Calls each deployed function as a stranger would. No call needs a secret, and none changes anything. */
import type { ErrorBody, ErrorCode } from '#contract';
import { type Finding, findingsOf } from './finding.ts';

/** As long as Mollie waits for the webhook. */
const CALL_DEADLINE_MS = 15_000;
const DEPLOY = 'run "supabase functions deploy --use-api"';

interface Probe {
  name: string;
  path: string;
  request: RequestInit;
  /** The function's own refusal, which shows that it runs and that no gateway is in the way. */
  refusal: ErrorCode;
  proves: string;
}

interface Answer extends Partial<ErrorBody> {
  /** Undefined when nothing answered. */
  status?: number;
  /** The webhook did not ask Mollie. */
  isLeftToUpkeep?: boolean;
}

const PROBES: Probe[] = [
  {
    name: 'wallet',
    path: 'wallet/pay-tokens',
    request: {},
    refusal: 'session_ended',
    proves: 'Answers, and has its secrets.',
  },
  {
    name: 'till',
    path: 'till/status',
    request: {
      headers: { authorization: 'Bearer doctor', 'content-type': 'application/json' },
      body: JSON.stringify({ tillId: 'doctor', receiptRef: 'doctor' }),
    },
    refusal: 'till_unauthorized',
    proves: 'Answers, and reaches the database.',
  },
  {
    name: 'upkeep',
    path: 'upkeep',
    request: {},
    refusal: 'upkeep_unauthorized',
    proves: 'Answers, and has its secrets.',
  },
];

export async function checkFunctions(projectUrl: string | undefined): Promise<Finding[]> {
  if (projectUrl === undefined) {
    const mend = 'Pass --url with the address of the project or the sandbox.';
    return [findingsOf('functions').warning("Not checked, and nor are the webhook and Mollie's key.", mend)];
  }
  const base = `${projectUrl.trim().replace(/\/+$/, '')}/functions/v1`;
  return (await Promise.all([...PROBES.map((probe) => checkFunction(base, probe)), checkWebhook(base)])).flat();
}

async function checkFunction(base: string, { name, path, request, refusal, proves }: Probe): Promise<Finding> {
  const { ok, fault } = findingsOf(`${name} function`);
  const answer = await post(`${base}/${path}`, request);
  return answer.code === refusal ? ok(proves) : fault(...explain(answer));
}

/** The webhook asks Mollie about the id that it is given, so one call tries the key too. */
async function checkWebhook(base: string): Promise<Finding[]> {
  const [webhook, key] = [findingsOf('webhook'), findingsOf('Mollie key')];
  const answer = await post(`${base}/mollie-webhook`, { body: new URLSearchParams({ id: 'tr_doctor0000' }) });
  const open = webhook.ok('Open to Mollie.');

  if (answer.isLeftToUpkeep) {
    const finding = 'Not checked: somebody is posting many unknown ids to the webhook. They do not reach Mollie.';
    return [open, key.warning(finding, 'Run this again in a minute.')];
  }
  if (answer.status === 200 && answer.message === undefined) return [open, key.ok('Mollie accepts it.')];
  if (answer.code === 'provider_unavailable') {
    return [open, key.fault('Mollie did not answer the function.', 'See status.mollie.com, and run this again.')];
  }
  if (answer.message?.includes('MOLLIE_API_KEY')) return [open, key.fault(...explain(answer))];
  return [webhook.fault(...explain(answer)), key.warning('Not checked.', 'Mend the webhook first.')];
}

function explain({ status, code, message = '' }: Answer): [finding: string, mend: string] {
  if (status === undefined) return [`No answer: ${message}.`, 'Check the address, and that the project is not paused.'];
  if (code === 'misconfigured') return [message, 'Correct it in supabase/.env, and run "supabase secrets set".'];
  if (code === 'service_unavailable') {
    return [
      'It cannot reach the database.',
      'Check DATABASE_POOLER_URL and DATABASE_CA in supabase/.env, and run "supabase secrets set".',
    ];
  }
  if (status === 401) {
    return [
      "Supabase's gateway asks for a JWT first.",
      `Keep verify_jwt false in supabase/config.jsonc, and ${DEPLOY}.`,
    ];
  }
  if (status === 404) return ['It is not deployed.', `Check the address, and ${DEPLOY}.`];
  return [`It answered ${status}: ${message}`, "Check the address, and read the function's log in the dashboard."];
}

async function post(url: string, request: RequestInit): Promise<Answer> {
  try {
    const signal = AbortSignal.timeout(CALL_DEADLINE_MS);
    // After a redirect a caller would drop its body, so that is a fault too.
    const response = await fetch(url, { ...request, method: 'POST', redirect: 'manual', signal });
    const { code, message, isLeftToUpkeep } = await response
      .json()
      .catch(() => ({ message: 'something that is not JSON.' }));
    return { status: response.status, code, message: message && String(message), isLeftToUpkeep };
  } catch (error) {
    const { message, cause } = error as Error & { cause?: NodeJS.ErrnoException };
    return { message: cause?.message || cause?.code || message };
  }
}
