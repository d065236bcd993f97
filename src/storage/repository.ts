import { eq, isNull, notInArray } from 'drizzle-orm/sql/expressions/conditions';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';
import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';
import { writeFailure } from '@/core/failure';
import type { Show } from '@/core/library/show';
import type { Content } from '@/core/library/version';
import type { Change, Repository, ValueKey } from '@/core/ports/repository';
import { createQueue } from '@/core/queue';
import { inTransaction, type Connection, type SqlValue } from './connection';
import { reserveJournal } from './journal';
import { migrate } from './migrate';
import { analyses, keyedValues, shows, songFiles, songs, timelines } from './schema';

async function putShow(
  db: SqliteRemoteDatabase,
  show: Show,
  { song, analysisJson: json, packedTimeline: packed }: Partial<Content> = {},
): Promise<void> {
  await db.insert(shows).values(show).onConflictDoUpdate({ target: shows.id, set: show });
  if (song) await db.insert(songs).values(song).onConflictDoNothing();
  if (json)
    await db.insert(analyses).values({ hash: show.analysisHash, json }).onConflictDoNothing();
  if (packed) {
    await db
      .insert(timelines)
      .values({ showId: show.id, packed })
      .onConflictDoUpdate({ target: timelines.showId, set: { packed } });
  }
  if (show.deletedAt) await db.delete(timelines).where(eq(timelines.showId, show.id));
}

async function removeUnused(db: SqliteRemoteDatabase): Promise<void> {
  const inUse = (hash: SQLiteColumn) =>
    db.select({ hash }).from(shows).where(isNull(shows.deletedAt));
  await db.delete(songs).where(notInArray(songs.hash, inUse(shows.songHash)));
  await db.delete(analyses).where(notInArray(analyses.hash, inUse(shows.analysisHash)));
}

async function apply(db: SqliteRemoteDatabase, change: Change): Promise<void> {
  for (const { show, content } of change.shows ?? []) await putShow(db, show, content);
  if (change.shows?.some(({ show }) => show.deletedAt)) await removeUnused(db);
  if (change.songFile) {
    const { name, isWhole } = change.songFile;
    if (isWhole) await db.insert(songFiles).values({ name }).onConflictDoNothing();
    else await db.delete(songFiles).where(eq(songFiles.name, name));
  }
  for (const [key, value] of Object.entries(change.values ?? {}) as [ValueKey, unknown][]) {
    await db
      .insert(keyedValues)
      .values({ key, value })
      .onConflictDoUpdate({ target: keyedValues.key, set: { value } });
  }
}

export async function openRepository(connection: Connection): Promise<Repository> {
  await reserveJournal(connection);
  await migrate(connection);
  const db = drizzle(async (sql, params: SqlValue[]) => ({
    rows: await connection.query(sql, params),
  }));
  // There is one connection, so a read would otherwise see into an open transaction.
  const inTurn = createQueue();
  const first = <Row>(query: PromiseLike<Row[]>) => inTurn(async () => (await query).at(0));

  return {
    shows: () => inTurn(() => db.select().from(shows)),
    songs: () => inTurn(() => db.select().from(songs)),
    songFiles: async () =>
      (await inTurn(() => db.select().from(songFiles))).map(({ name }) => name),
    async analysisJson(hash) {
      return (await first(db.select().from(analyses).where(eq(analyses.hash, hash))))?.json;
    },
    async packedTimeline(showId) {
      return (await first(db.select().from(timelines).where(eq(timelines.showId, showId))))?.packed;
    },
    async value(key) {
      return (await first(db.select().from(keyedValues).where(eq(keyedValues.key, key))))?.value;
    },
    async commit(change) {
      try {
        await inTurn(() => inTransaction(connection, () => apply(db, change)));
      } catch (error) {
        // Drizzle wraps SQLite's error in one that quotes the whole query.
        throw writeFailure(error instanceof Error ? (error.cause ?? error) : error);
      }
    },
  };
}
