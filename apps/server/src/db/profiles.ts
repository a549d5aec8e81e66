import type { ProfileRequest } from '@archery/contract';
import { present } from '@archery/core/words';
import { stringify } from 'csv-stringify/sync';
import { and, desc, inArray, isNotNull, ne, sql } from 'drizzle-orm';
import type { Queries } from './database';
import { installs } from './schema';

function timeOfConsent({ marketingOptIn, consentedAt }: ProfileRequest, now: Date): Date | null {
  if (!marketingOptIn) return null;
  return consentedAt && new Date(consentedAt) < now ? new Date(consentedAt) : now;
}

/** An address is kept only by the install that named it last, so that any phone can withdraw it. */
export async function saveProfile(
  db: Queries,
  installKey: string,
  profile: ProfileRequest,
): Promise<void> {
  const now = new Date();
  const { email, formerEmail } = profile;
  const isNamed = inArray(installs.email, present([email, formerEmail]));
  await db
    .update(installs)
    .set({ email: null, consentedAt: null })
    .where(and(isNamed, ne(installs.key, installKey)));
  await db
    .insert(installs)
    .values({
      key: installKey,
      email,
      consentedAt: timeOfConsent(profile, now),
      profileSavedAt: now,
    })
    .onConflictDoUpdate({
      target: installs.key,
      set: {
        email,
        profileSavedAt: now,
        // Sending the same consent again does not move its date.
        consentedAt: sql`case when excluded.consented_at is not null and excluded.email = ${installs.email}
          then coalesce(${installs.consentedAt}, excluded.consented_at) else excluded.consented_at end`,
      },
    });
}

/** One row for each opted-in address. Of two installs that saved one at once, the later counts. */
export async function optedInCsv(db: Queries): Promise<string> {
  const latest = await db
    .selectDistinctOn([installs.email], { email: installs.email, at: installs.consentedAt })
    .from(installs)
    .where(isNotNull(installs.email))
    .orderBy(installs.email, desc(installs.profileSavedAt));
  return stringify(
    latest.flatMap(({ email, at }) => (at ? [[email, at.toISOString()]] : [])),
    { header: true, columns: ['email', 'consented_at'], escape_formulas: true },
  );
}
