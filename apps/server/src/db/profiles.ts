import type { HeldProfile, ProfileRequest } from '@archery/contract';
import { stringify } from 'csv-stringify/sync';
import { and, eq, isNotNull, lt, min, sql } from 'drizzle-orm';
import { digest } from '../base/digest';
import { DAY_MS } from '../base/durations';
import type { Database, Queries } from './database';
import { installs, withdrawals } from './schema';

/** An opt-in older than this is ignored, since a withdrawal after it may have been forgotten. */
const WITHDRAWAL_KEPT_MS = 365 * DAY_MS;

const NO_ADDRESS = { email: null, consentedAt: null };

/** When the user did something: by the server's clock, and as the device stated it. */
interface Act {
  at: Date;
  statedAt: Date;
}

function actAt(now: Date, stated?: string | null, sentAt?: string): Act {
  if (!stated) return { at: now, statedAt: now };
  const agoMs = (sentAt ? Date.parse(sentAt) : now.getTime()) - Date.parse(stated);
  const at = new Date(now.getTime() - Math.min(Math.max(agoMs, 0), now.getTime()));
  return { at, statedAt: new Date(stated) };
}

/** An address spans installs, so all writes take turns, and read one clock once it is theirs. */
function write(database: Database, work: (tx: Queries, now: Date) => Promise<void>): Promise<void> {
  return database.transaction(async (tx) => {
    await tx.execute(sql`select pg_advisory_xact_lock(hashtext('profiles'))`);
    const [clock] = await tx
      .select({ ms: sql<number>`date_part('epoch', now) * 1000` })
      .from(sql`clock_timestamp() now`);
    await work(tx, new Date(clock!.ms));
  });
}

async function lastWithdrawal(tx: Queries, email: string) {
  const [last] = await tx
    .select()
    .from(withdrawals)
    .where(eq(withdrawals.key, digest(email)));
  return last;
}

/** Takes an address from every install. One that the server never had leaves no record. */
async function withdraw(tx: Queries, email: string, { at, statedAt }: Act): Promise<void> {
  const held = await tx
    .update(installs)
    .set(NO_ADDRESS)
    .where(eq(installs.email, email))
    .returning();
  const last = await lastWithdrawal(tx, email);
  // A slow request makes its act look later, so of two reports of one act the earlier is nearer.
  const isRepeat = last?.statedAt.getTime() === statedAt.getTime();
  const isNews = last
    ? isRepeat
      ? at < last.withdrawnAt
      : at > last.withdrawnAt
    : held.length > 0;
  if (!isNews) return;
  const times = { withdrawnAt: at, statedAt };
  await tx
    .insert(withdrawals)
    .values({ key: digest(email), ...times })
    .onConflictDoUpdate({ target: withdrawals.key, set: times });
}

/** The date that the server gives an opt-in, or nothing if it no longer stands. */
async function dateOfConsent(
  tx: Queries,
  email: string,
  { consentedAt, carried, sentAt }: ProfileRequest,
  now: Date,
): Promise<Date | undefined> {
  const { at, statedAt } = actAt(now, consentedAt, sentAt);
  if (carried) {
    // Knowing its date to the millisecond is the proof, so a stranger learns nothing by asking.
    const isSame = and(eq(installs.email, email), eq(installs.consentedAt, statedAt));
    return (await tx.$count(installs, isSame)) > 0 ? statedAt : undefined;
  }
  const last = await lastWithdrawal(tx, email);
  const earliestMs = Math.max(last?.withdrawnAt.getTime() ?? 0, now.getTime() - WITHDRAWAL_KEPT_MS);
  return at.getTime() >= earliestMs ? now : undefined;
}

export async function heldProfile(db: Queries, installKey: string): Promise<HeldProfile> {
  const [row] = await db.select().from(installs).where(eq(installs.key, installKey));
  const consentedAt = row?.consentedAt?.toISOString() ?? null;
  return { email: row?.email ?? null, marketingOptIn: consentedAt !== null, consentedAt };
}

/** Each install holds its own opt-in. Saving an address without one leaves the others' alone. */
export function saveProfile(
  database: Database,
  installKey: string,
  profile: ProfileRequest,
): Promise<void> {
  const { email, marketingOptIn, formerEmail, withdrawn = [], sentAt } = profile;
  return write(database, async (tx, now) => {
    for (const one of withdrawn) await withdraw(tx, one.email, actAt(now, one.at, sentAt));
    const held = await heldProfile(tx, installKey);
    if (formerEmail && formerEmail !== held.email && formerEmail !== email) {
      await withdraw(tx, formerEmail, actAt(now));
    }
    if (held.email && held.marketingOptIn) {
      if (marketingOptIn && email === held.email) return;
      await withdraw(tx, held.email, actAt(now));
    }

    const consentedAt =
      email && marketingOptIn ? await dateOfConsent(tx, email, profile, now) : null;
    if (!email || consentedAt === undefined) {
      await tx.update(installs).set(NO_ADDRESS).where(eq(installs.key, installKey));
      return;
    }
    const saved = { email, consentedAt, profileSavedAt: now };
    await tx
      .insert(installs)
      .values({ key: installKey, ...saved })
      .onConflictDoUpdate({ target: installs.key, set: saved });
  });
}

/** Deleting one's data erases the address, whichever other installs hold it. */
export function eraseProfile(database: Database, installKey: string): Promise<void> {
  return write(database, async (tx, now) => {
    const { email } = await heldProfile(tx, installKey);
    if (email) await withdraw(tx, email, actAt(now));
  });
}

export async function forgetOldWithdrawals(db: Queries): Promise<void> {
  const oldest = sql`now() - ${WITHDRAWAL_KEPT_MS}::float8 * interval '1 millisecond'`;
  await db.delete(withdrawals).where(lt(withdrawals.withdrawnAt, oldest));
}

/** One row for each opted-in address, dated by the first of its opt-ins. */
export async function optedInCsv(db: Queries): Promise<string> {
  const rows = await db
    .select({ email: installs.email, at: min(installs.consentedAt) })
    .from(installs)
    .where(isNotNull(installs.consentedAt))
    .groupBy(installs.email)
    .orderBy(installs.email);
  return stringify(
    rows.map(({ email, at }) => [email, at!.toISOString()]),
    { header: true, columns: ['email', 'consented_at'], escape_formulas: true },
  );
}
