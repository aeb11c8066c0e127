import { buildSummary } from '../../../test/builders';
import { getServices, registerServices } from '../registry';
import { eraseDatabase, runStatement } from './database';
import { MIGRATIONS } from './migrations';
import {
  readAllIds,
  readCounts,
  readCursor,
  readListItems,
  readSummary,
} from './reads';
import { insertPendingDeletion, writeChanges } from './writes';

async function searchTitles(query, limit = 10) {
  return (await readListItems(query, limit)).map(({ title }) => title);
}

it('records the schema version', async () => {
  expect(await runStatement('PRAGMA user_version')).toEqual([
    { user_version: MIGRATIONS.length },
  ]);
});

it('keeps its rows when the database is opened again', async () => {
  const summary = buildSummary();
  await writeChanges({ summaries: [summary] });

  registerServices({
    ...getServices(),
    database: { ...getServices().database },
  });

  expect(await readSummary(summary.id)).toEqual(summary);
});

it('keeps a newer version over an older one', async () => {
  const newer = buildSummary({ syncVersion: 5, title: 'Newer' });

  await writeChanges({
    summaries: [newer, { ...newer, syncVersion: 4, title: 'Older' }],
  });

  expect(await readSummary(newer.id)).toEqual(newer);
});

it('does not insert a deleted summary again', async () => {
  const summary = buildSummary();
  await writeChanges({ deletedIds: [summary.id] });

  await writeChanges({ summaries: [summary] });

  expect(await readAllIds()).toEqual([]);
});

it('stores neither rows nor cursor from a page that fails halfway', async () => {
  const page = {
    summaries: [buildSummary(), buildSummary({ syncVersion: null })],
    cursor: 2,
  };

  await expect(writeChanges(page)).rejects.toThrow('NOT NULL');

  expect([await readAllIds(), await readCursor()]).toEqual([[], null]);
});

it('lists the newest summaries first, up to the limit', async () => {
  const summaries = ['2024', '2026', '2025'].map(year =>
    buildSummary({ title: year, createdAt: `${year}-01-01T00:00:00Z` }),
  );
  await writeChanges({ summaries });

  expect(await searchTitles('', 2)).toEqual(['2026', '2025']);
});

it('lists items without their text', async () => {
  await writeChanges({ summaries: [buildSummary()] });

  const [item] = await readListItems('', 1);

  expect([item.body, item.chapters, item.quotes]).toEqual([
    undefined,
    undefined,
    undefined,
  ]);
});

it.each([
  ['ELEVE', 'L’Élève'],
  ["l'él", 'L’Élève'],
  ['coeur', 'Un cœur simple'],
  ['%', '100% wool'],
  ['_', 'snake_case'],
])('matches the query "%s" only to "%s"', async (query, expectedTitle) => {
  const titles = ['L’Élève', 'Un cœur simple', '100% wool', 'snake_case'];
  await writeChanges({
    summaries: titles.map(title => buildSummary({ title })),
  });

  expect(await searchTitles(query)).toEqual([expectedTitle]);
});

it('counts summaries and public links, without pending deletions', async () => {
  const deleted = buildSummary({ publicSlug: 'a' });
  await writeChanges({
    summaries: [deleted, buildSummary({ publicSlug: 'b' }), buildSummary()],
  });
  await insertPendingDeletion(deleted.id);

  expect(await readCounts()).toEqual({ summaryCount: 2, publicLinkCount: 1 });
});

it('overwrites deleted content', async () => {
  expect(await runStatement('PRAGMA secure_delete')).toEqual([
    { secure_delete: 1 },
  ]);
});

it('leaves no free page after an erasure', async () => {
  await writeChanges({
    summaries: [buildSummary({ body: 'x'.repeat(50_000) })],
  });

  await eraseDatabase();

  expect(await runStatement('PRAGMA freelist_count')).toEqual([
    { freelist_count: 0 },
  ]);
});
