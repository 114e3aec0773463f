import type { Database, Schema } from '../../src/database/schema';

/** Each after the table that it refers to. */
const ACCOUNT_TABLES: Array<keyof Schema> = [
  'accounts',
  'sessions',
  'deleted_sessions',
  'receipts',
  'records',
  'photos',
  'unused_photos',
];

/** Copies a running server's rows. The returned function puts them back, as a restore would. */
export async function takeSnapshot(database: Database) {
  const copies = await database.write(transaction =>
    Promise.all(
      ACCOUNT_TABLES.map(async table => ({
        table,
        rows: await transaction.selectFrom(table).selectAll().execute(),
      })),
    ),
  );
  return () =>
    database.write(async transaction => {
      for (const { table } of copies) await transaction.deleteFrom(table).execute();
      for (const { table, rows } of copies) {
        for (const row of rows)
          await transaction
            .insertInto(table)
            .values(row as never)
            .execute();
      }
    });
}
