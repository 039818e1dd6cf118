import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { expect, test } from './support/fixtures';

async function addUser(sql, email) {
  const id = randomUUID();
  await sql`insert into auth.users (id, email) values (${id}, ${email ?? `${id}@example.com`})`;
  return id;
}

const userIds = async (sql) => (await sql`select id from auth.users order by id`).map(({ id }) => id);

/** Runs a statement as Supabase's data API does: in the caller's role, with the token's subject in a setting. */
const runAs = (sql, role, userId, statement = 'select public.delete_own_account() as id') =>
  sql.begin(async (transaction) => {
    await transaction`select set_config('role', ${role}, true), set_config('request.jwt.claim.sub', ${userId}, true)`;
    return (await transaction.unsafe(statement))[0];
  });

test('delete_own_account deletes its caller and nobody else, and can be repeated', async ({ sql }) => {
  await addUser(sql);
  const others = await userIds(sql);
  const caller = await addUser(sql);
  await expect(runAs(sql, 'authenticated', caller, 'delete from auth.users')).rejects.toThrow('permission denied');

  expect(await runAs(sql, 'authenticated', caller)).toEqual({ id: caller });
  expect(await userIds(sql)).toEqual(others);
  expect(await runAs(sql, 'authenticated', caller)).toEqual({ id: caller });
  expect(await userIds(sql)).toEqual(others);
});

/** An entry as Supabase Auth writes it. Resolves to its id. */
async function addAuditEntry(sql, actorId, actorName, traits = {}) {
  const id = randomUUID();
  const payload = sql.json({ action: 'login', actor_id: actorId, actor_username: actorName, traits });
  await sql`insert into auth.audit_log_entries (id, payload) values (${id}, ${payload})`;
  return id;
}

const remaining = async (sql, ids) =>
  (await sql`select id from auth.audit_log_entries where id in ${sql(ids)}`).map(({ id }) => id).sort();

/** Leaves the schema as the migrations made it, for the other tests. */
async function rolledBack(sql, work) {
  const connection = await sql.reserve();
  try {
    await connection`begin`;
    await work(connection);
  } finally {
    await connection`rollback`;
    connection.release();
  }
}

const ADMINISTRATOR = ['00000000-0000-0000-0000-000000000000', 'supabase_admin'];

test("it takes the caller's audit entries with it, and nobody else's", async ({ sql }) => {
  const [caller, other] = [await addUser(sql), await addUser(sql)];
  const entriesOf = async (id) => [
    await addAuditEntry(sql, id, `${id}@example.com`),
    await addAuditEntry(sql, ...ADMINISTRATOR, { user_id: id, user_email: `${id}@example.com` }),
  ];
  const [own, others] = [await entriesOf(caller), await entriesOf(other)];
  await runAs(sql, 'authenticated', '');
  expect(await remaining(sql, [...own, ...others])).toHaveLength(4);
  await runAs(sql, 'authenticated', caller);
  expect(await remaining(sql, [...own, ...others])).toEqual(others.sort());
});

test('its migration clears the entries of accounts that were deleted before', async ({ sql }) => {
  const user = await addUser(sql);
  const kept = [await addAuditEntry(sql, user, `${user}@example.com`), await addAuditEntry(sql, ...ADMINISTRATOR)];
  const left = await addAuditEntry(sql, randomUUID(), 'gone@example.com');
  await rolledBack(sql, async (transaction) => {
    await transaction.file('supabase/migrations/20270105120000_delete_audit_entries.sql');
    expect(await remaining(transaction, [...kept, left])).toEqual(kept.sort());
  });
});

test('it works out its caller a few times, not once for each audit entry', async ({ sql }) => {
  const caller = await addUser(sql);
  await rolledBack(sql, async (transaction) => {
    await transaction.unsafe(`
      create sequence public.calls;
      create or replace function auth.uid() returns uuid language plpgsql stable
        as $$ begin perform nextval('public.calls'); return '${caller}'; end $$;
      insert into auth.audit_log_entries (id, payload) select gen_random_uuid(), '{}' from generate_series(1, 1000);
      select public.delete_own_account()`);
    expect(await userIds(transaction)).not.toContain(caller);
    expect(Number((await transaction`select last_value from public.calls`)[0].last_value)).toBeLessThan(10);
  });
});

const runManualStatement = async (sql, address) => {
  const [, statement] = /```sql\n(.*?)```/s.exec(readFileSync('docs/phones.md', 'utf8'));
  return [...(await sql.unsafe(statement.replace('name@hospital.org', address)))];
};

for (const [typed, email] of [
  [' Asker@Example.com ', 'asker@example.com'],
  ["d'arcy@example.com", "d'arcy@example.com"],
  ['O’Hara@example.com', "o'hara@example.com"],
]) {
  test(`the manual's statement deletes "${typed}" on request, and returns the address`, async ({ sql }) => {
    const [asker, other] = [await addUser(sql, email), await addUser(sql)];
    const [own, others] = [await addAuditEntry(sql, asker, email), await addAuditEntry(sql, other, 'other')];
    const everyone = await userIds(sql);
    expect(await runManualStatement(sql, typed)).toEqual([{ deleted_address: email }]);
    expect(await userIds(sql)).toEqual(everyone.filter((id) => id !== asker));
    expect(await remaining(sql, [own, others])).toEqual([others]);
  });
}

test("the manual's statement returns no row for an address that has no account, and deletes nothing", async ({
  sql,
}) => {
  const entry = await addAuditEntry(sql, await addUser(sql), 'other');
  const everyone = await userIds(sql);
  expect(await runManualStatement(sql, 'nobody@example.com')).toEqual([]);
  expect([await userIds(sql), await remaining(sql, [entry])]).toEqual([everyone, [entry]]);
});

test('a signed-out caller cannot run it, and a token without a user deletes nobody', async ({ sql }) => {
  const user = await addUser(sql);
  const everyone = await userIds(sql);
  for (const subject of ['', user]) {
    await expect(runAs(sql, 'anon', subject)).rejects.toThrow('permission denied for function delete_own_account');
  }
  expect(await runAs(sql, 'authenticated', '')).toEqual({ id: null });
  expect(await userIds(sql)).toEqual(everyone);
});

test("it runs with its owner's rights and an empty search path", async ({ sql }) => {
  const [settings] = await sql`select prosecdef, proconfig from pg_proc where proname = 'delete_own_account'`;
  expect(settings).toEqual({ prosecdef: true, proconfig: ['search_path=""'] });
});
