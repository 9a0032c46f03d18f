/** Writes docs/till.openapi.json from the schemas that the till function checks its messages with. */
import { writeFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { toJsonSchemaDefs } from '@valibot/to-json-schema';
import * as v from 'valibot';
import * as contract from '#contract';
import packageJson from '../package.json' with { type: 'json' };

export const OPENAPI_FILE = fileURLToPath(new URL('../docs/till.openapi.json', import.meta.url));

const ERRORS = {
  invalid_request: 'Not JSON, or a field is missing or wrong.',
  till_unauthorized: "A wrong secret, another till's secret, or a disabled till.",
  request_conflict: 'This till used the requestId for another message.',
  body_too_large: `The body is over ${contract.MAX_BODY_BYTES} bytes, or ${contract.MAX_BASKET_BODY_BYTES} for a charge or return.`,
  rate_limited: 'This till has had too many cards declined. `retryAfterSeconds` says for how long.',
  internal_error: 'The outcome is unknown. Send the same message again.',
  service_unavailable: 'The database did not answer, so the outcome is unknown. Send the same message again.',
} satisfies Partial<Record<contract.ErrorCode, string>>;

const SCHEMAS = {
  ChargeRequest: contract.chargeRequest,
  ChargeAnswer: contract.chargeAnswer,
  ReverseRequest: contract.reverseRequest,
  ReverseAnswer: contract.reverseAnswer,
  StatusRequest: contract.statusRequest,
  StatusAnswer: contract.statusAnswer,
  BalanceRequest: contract.balanceRequest,
  BalanceAnswer: contract.balanceAnswer,
  ClaimRequest: contract.claimRequest,
  ClaimAnswer: contract.claimAnswer,
  FindRequest: contract.findRequest,
  FindAnswer: contract.findAnswer,
  ReturnRequest: contract.returnRequest,
  ReturnAnswer: contract.returnAnswer,
  TotalsRequest: contract.totalsRequest,
  TotalsAnswer: contract.totalsAnswer,
  VoucherRequest: contract.voucherRequest,
  VoucherAnswer: contract.voucherAnswer,
  Error: v.object({ code: v.string(), message: v.string() }) satisfies v.GenericSchema<
    Record<keyof Omit<contract.ErrorBody, 'retryAfterSeconds'>, string>
  >,
};

interface Call {
  operationId: string;
  summary: string;
  messages: 'Charge' | 'Reverse' | 'Status' | 'Balance' | 'Claim' | 'Find' | 'Return' | 'Totals' | 'Voucher';
  /** Only a call that remembers its requestId can find it in conflict. */
  replays?: true;
  isLimited?: true;
}

const CALLS: Record<string, Call> = {
  '/till/charge': { operationId: 'charge', summary: 'Charge a pay token', messages: 'Charge', replays: true },
  '/till/reverse': { operationId: 'reverse', summary: "Void one of today's charges", messages: 'Reverse' },
  '/till/status': { operationId: 'status', summary: "List a receipt's charges, newest first", messages: 'Status' },
  '/till/balance': { operationId: 'balance', summary: 'See what a pay token can pay with', messages: 'Balance' },
  '/till/claim': {
    operationId: 'claim',
    summary: 'Put an old card on an account',
    messages: 'Claim',
    replays: true,
    isLimited: true,
  },
  '/till/find': { operationId: 'find', summary: "Find any till's payment by its reference", messages: 'Find' },
  '/till/return': {
    operationId: 'takeReturn',
    summary: 'Give a part of a charge back, as credit',
    messages: 'Return',
    replays: true,
  },
  '/till/totals': { operationId: 'totals', summary: "This till's totals of a store day", messages: 'Totals' },
  '/till/voucher/check': { operationId: 'checkVoucher', summary: 'Look a voucher up', messages: 'Voucher' },
  '/till/voucher/use': { operationId: 'useVoucher', summary: 'Spend a voucher', messages: 'Voucher', replays: true },
  '/till/voucher/undo': {
    operationId: 'undoVoucher',
    summary: 'Give a used voucher back',
    messages: 'Voucher',
    replays: true,
  },
};

function json(schema: keyof typeof SCHEMAS): object {
  return { 'application/json': { schema: { $ref: `#/components/schemas/${schema}` } } };
}

function operation({ operationId, summary, messages, replays, isLimited }: Call): object {
  const errors = Object.keys(ERRORS)
    .filter((code) => (replays || code !== 'request_conflict') && (isLimited || code !== 'rate_limited'))
    .map((code) => [contract.ERROR_STATUS[code as contract.ErrorCode], { $ref: `#/components/responses/${code}` }]);
  return {
    operationId,
    summary,
    requestBody: { required: true, content: json(`${messages}Request`) },
    responses: {
      200: { description: 'The answer. A decline is a 200 too.', content: json(`${messages}Answer`) },
      ...Object.fromEntries(errors),
    },
  };
}

function schemas(): object {
  return toJsonSchemaDefs(SCHEMAS, {
    target: 'draft-2020-12',
    typeMode: 'input',
    // A check is a function, which JSON Schema cannot hold. The descriptions say what they ask.
    ignoreActions: ['check', 'raw_check'],
    // JSON Schema's maxLength counts code points too, but the converter does not know this action.
    overrideAction: ({ valibotAction, jsonSchema }) =>
      valibotAction.type === 'max_code_points' && 'requirement' in valibotAction
        ? { ...jsonSchema, maxLength: Number(valibotAction.requirement) }
        : undefined,
    overrideSchema: ({ valibotSchema, jsonSchema }) => {
      if (valibotSchema.type === 'strict_object' && valibotSchema !== contract.lines.item) {
        // Our tests read answers strictly. A vendor's client must accept a field that is added later.
        return { ...jsonSchema, additionalProperties: undefined };
      }
      if (!jsonSchema.properties) return undefined;
      // A field that can only be null is there to be refused. A client should not offer it.
      const offered = Object.entries(jsonSchema.properties).filter(
        ([, field]) => field === true || !field || field.type !== 'null',
      );
      return { ...jsonSchema, properties: Object.fromEntries(offered) };
    },
  });
}

export function openApiText(): string {
  const errorResponses = Object.entries(ERRORS).map(([code, description]) => [
    code,
    { description, content: json('Error') },
  ]);
  const document = {
    openapi: '3.1.0',
    info: {
      title: 'Store credit at the till',
      version: packageJson.version,
      description: 'Money is whole euro cents. Read till.md for what to do when no answer comes.',
    },
    servers: [
      { url: 'http://127.0.0.1:8100/functions/v1', description: 'The sandbox' },
      {
        url: 'https://{project}.supabase.co/functions/v1',
        description: 'A store',
        variables: { project: { default: 'project-ref' } },
      },
    ],
    security: [{ tillSecret: [] }],
    paths: Object.fromEntries(Object.entries(CALLS).map(([path, call]) => [path, { post: operation(call) }])),
    components: {
      securitySchemes: { tillSecret: { type: 'http', scheme: 'bearer', description: "The till's own secret." } },
      schemas: schemas(),
      responses: Object.fromEntries(errorResponses),
    },
  };
  return `${JSON.stringify(document, null, 2)}\n`;
}

if (process.argv[1] === fileURLToPath(import.meta.url)) writeFileSync(OPENAPI_FILE, openApiText());
