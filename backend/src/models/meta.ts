import { randomBytes, randomUUID } from 'node:crypto';
import { eq, sql } from 'drizzle-orm';
import { onlyRow, type Db } from '../core/database/database.ts';
import { meta } from './tables.ts';

type Key = 'epoch' | 'secret' | 'library-revision' | 'library-seeded';

export async function seedMeta(db: Db): Promise<void> {
  const values = [
    { key: 'epoch', value: randomUUID() },
    { key: 'secret', value: randomBytes(32).toString('hex') },
    { key: 'library-revision', value: '0' },
    { key: 'library-seeded', value: '' },
  ];
  await db.insert(meta).values(values).onConflictDoNothing();
}

export const readMeta = async (db: Db, key: Key): Promise<string> =>
  onlyRow(await db.select().from(meta).where(eq(meta.key, key))).value;

export const writeMeta = (db: Db, key: Key, value: string) => db.update(meta).set({ value }).where(eq(meta.key, key));

/** A new epoch tells every phone to pull from the start and push all that it holds. */
export const renewEpoch = (db: Db) => writeMeta(db, 'epoch', randomUUID());

/** Also locks the library to the end of the transaction, so that revisions commit in order. */
export async function nextLibraryRevision(tx: Db): Promise<number> {
  const rows = await tx
    .update(meta)
    .set({ value: sql`(${meta.value}::bigint + 1)::text` })
    .where(eq(meta.key, 'library-revision'))
    .returning();
  return Number(onlyRow(rows).value);
}
