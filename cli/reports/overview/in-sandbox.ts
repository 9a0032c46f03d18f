import type { Language } from '#contract';
import { withConnection } from '../../database/connection.ts';
import type { Period } from '../../typed/dates.ts';
import { readOverview } from './figures.ts';
import { drawPage } from './page.ts';

const LAST_13_WEEKS = 'select today - 90 as "from", today as "to" from private.store_day(private.now()) as today';

/** The page that the sandbox links to. The demo's year holds both its period and the one before. */
export function drawRecentOverview(databaseUrl: string, language: Language): Promise<string> {
  return withConnection(databaseUrl, async (database) => {
    const period = await database.row<Period>(LAST_13_WEEKS);
    return drawPage(await readOverview(database, period, period.to), language);
  });
}
