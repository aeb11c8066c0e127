const RECENT_GROUPS = ['today', 'yesterday', 'thisWeek', 'thisMonth'] as const;

type RecentGroup = (typeof RECENT_GROUPS)[number];

/** A recent period, or the first instant of an older month in milliseconds. */
export type DateGroup = RecentGroup | number;

export type DateGroupedItem<Entry> =
  | { kind: 'header'; group: DateGroup }
  | { kind: 'entry'; group: DateGroup; entry: Entry };

function getRecentGroupStarts(now: Date): Record<RecentGroup, Date> {
  // The Date constructor counts calendar days, which keeps daylight saving changes correct.
  const getDayStart = (daysAgo: number) =>
    new Date(now.getFullYear(), now.getMonth(), now.getDate() - daysAgo);
  const daysSinceMonday = (now.getDay() + 6) % 7;
  return {
    today: getDayStart(0),
    yesterday: getDayStart(1),
    thisWeek: getDayStart(daysSinceMonday),
    thisMonth: getDayStart(now.getDate() - 1),
  };
}

/** Inserts a header before each date group of `entries`, which are sorted newest first. */
export function groupByDate<Entry extends { createdAt: string }>(
  entries: readonly Entry[],
  now: Date,
): DateGroupedItem<Entry>[] {
  const starts = getRecentGroupStarts(now);
  const items: DateGroupedItem<Entry>[] = [];
  for (const entry of entries) {
    const date = new Date(entry.createdAt);
    const group =
      RECENT_GROUPS.find(name => date >= starts[name]) ??
      new Date(date.getFullYear(), date.getMonth()).getTime();
    if (group !== items.at(-1)?.group) {
      items.push({ kind: 'header', group });
    }
    items.push({ kind: 'entry', group, entry });
  }
  return items;
}
