import type {ActionLog, Paged} from '@kelpling/rules';

type Pages = Paged<ActionLog>[];

function isNewer(log: ActionLog, other: ActionLog): boolean {
  return log.doneOn === other.doneOn ? log.createdAt >= other.createdAt : log.doneOn > other.doneOn;
}

export function removeFromPages(pages: Pages, logId: string): Pages {
  return pages.map(page => ({...page, items: page.items.filter(log => log.id !== logId)}));
}

/** Inserts `log` in the server's sort order, unless it belongs on a page that is not loaded. */
export function upsertIntoPages(pages: Pages, log: ActionLog): Pages {
  const pageIndex = pages.findIndex(
    page => page.next === null || page.items.some(other => isNewer(log, other)),
  );
  return removeFromPages(pages, log.id).map((page, index) => {
    if (index !== pageIndex) return page;
    const newerLogs = page.items.filter(other => !isNewer(log, other));
    return {...page, items: [...newerLogs, log, ...page.items.slice(newerLogs.length)]};
  });
}
