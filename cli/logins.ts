import type { Command } from 'commander';
import { type ConfirmOptions, makeChange, yesOption } from './command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from './command/define.ts';
import { printListing, WHOLE } from './output/listing.ts';
import { readText } from './typed/figures.ts';

export function addLoginCommands(program: Command): void {
  const staff = defineGroup(program, 'staff', "give people a login for the desk's work");
  const name = ['<name>', 'the name under which their work is recorded', readText] as const;

  defineCommand(staff, 'add', 'add a person, and show their password once', ['staff add "Anouk de Wit"'])
    .argument(...name)
    .addOption(yesOption())
    .action(atDesk(add));

  defineCommand(staff, 'password', 'give a person a new password, and show it once', ['staff password "Anouk de Wit"'])
    .argument(...name)
    .addOption(yesOption())
    .action(atDesk(renewPassword));

  defineCommand(staff, 'list', 'list the people with a login', ['staff list']).action(atDesk(list));

  defineCommand(staff, 'remove', "end a person's login", ['staff remove "Anouk de Wit"'])
    .argument(...name)
    .addOption(yesOption())
    .action(atDesk(remove));

  defineCommand(program, 'functions-login', 'give the edge functions a new database password, and show it once', [
    'functions-login',
  ])
    .addOption(yesOption())
    .action(atDesk(renewFunctionsLogin));
}

async function add(desk: Desk, options: ConfirmOptions, name: string): Promise<void> {
  const login = await makeChange<Login>(desk, options, {
    sql: 'select private.staff_login($1) as login, desk.add_staff($1) as password',
    values: [name],
    question: () => `Let ${name} see customers and change their balances?`,
  });
  showLogin(desk, name, login);
}

async function renewPassword(desk: Desk, options: ConfirmOptions, named: string): Promise<void> {
  const person = await makeChange<Login & { name: string }>(desk, options, {
    sql: 'select * from desk.new_staff_password($1)',
    values: [named],
    question: ({ name }) => `Give ${name} a new password? The present one stops working.`,
  });
  showLogin(desk, person.name, person);
}

function showLogin(desk: Desk, name: string, { login, password }: Login): void {
  desk.out.record({ name, user: userFor(desk, login), password });
  desk.out.note(`Put both in ${name}'s DATABASE_URL now. The password is not kept, so it cannot be shown again.`);
}

async function list(desk: Desk): Promise<void> {
  const listing = {
    sql: 'select * from desk.staff order by name',
    columns: ['name', 'login', 'created_at'],
    empty: 'Nobody has a login yet. Add a person with "store-credit staff add".',
  };
  await printListing(desk, listing, WHOLE);
}

async function remove(desk: Desk, options: ConfirmOptions, name: string): Promise<void> {
  const person = await makeChange(desk, options, {
    sql: 'select * from desk.remove_staff($1)',
    values: [name],
    question: ({ name }) => `End the login of ${name}?`,
  });
  desk.out.record(person, `${person.name} can no longer log in.`);
}

async function renewFunctionsLogin(desk: Desk, options: ConfirmOptions): Promise<void> {
  const { password } = await makeChange(desk, options, {
    sql: 'select desk.new_functions_password() as password',
    values: [],
    question: () =>
      'Give the functions a new password? If they use the present one, they fail until they have the new one.',
  });
  desk.out.record({ user: userFor(desk, 'store_functions'), password });
  desk.out.note('Put both in DATABASE_POOLER_URL in supabase/.env, and run "supabase secrets set".');
}

interface Login {
  login: string;
  password: string;
}

/** Supabase's pooler finds the project by what follows a full stop in the user: `postgres.<project ref>`. */
function userFor({ client }: Desk, login: string): string {
  return String(client.user).replace(/^[^.]*/, login);
}
