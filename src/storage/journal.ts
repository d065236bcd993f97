import type { Connection } from './connection';

const RESERVE_BYTES = 250_000;

/** Only rewriting pages makes a journal grow. */
const GROW = [
  `CREATE TABLE reserve AS SELECT zeroblob(${RESERVE_BYTES}) AS bytes`,
  `UPDATE reserve SET bytes = randomblob(${RESERVE_BYTES})`,
  'DROP TABLE reserve',
];

/** Even a deletion needs a journal. Keeping one lets the user delete shows when storage is full. */
export async function reserveJournal(connection: Connection): Promise<void> {
  await connection.query('PRAGMA journal_mode = PERSIST');
  await connection.query(`PRAGMA journal_size_limit = ${RESERVE_BYTES}`);
  const [[pageCount]] = await connection.query('PRAGMA page_count');
  if (pageCount === 0) for (const statement of GROW) await connection.query(statement);
}
