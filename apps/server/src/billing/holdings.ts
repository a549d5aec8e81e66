import { eq, sql } from 'drizzle-orm';
import { batched } from '../db/batched';
import { UNNAMED, type Queries } from '../db/database';
import { seats, subscriptions, type Subscription } from '../db/schema';

/** Makes the function that lists the subscriptions serving an install. */
export function createHoldings(db: Queries): (installKey: string) => Promise<Subscription[]> {
  const select = db
    .select({ position: sql<number>`position::integer`, subscription: subscriptions })
    .from(sql`unnest(${sql.placeholder('keys')}::uuid[]) with ordinality as asked(key, position)`)
    .innerJoin(seats, eq(seats.installKey, sql`asked.key`))
    .innerJoin(subscriptions, eq(subscriptions.id, seats.subscriptionId))
    .prepare(UNNAMED);

  return batched(async (keys: string[]) => {
    const held = keys.map((): Subscription[] => []);
    for (const row of await select.execute({ keys }))
      held[row.position - 1]!.push(row.subscription);
    return held;
  });
}
