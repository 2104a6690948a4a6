// History lists the saved sessions that match a filter under the month of their day, newest first. The size
// of each month says where any row is, so a page can be read without those before it.
import { discLabel, sessionTitle } from '../domain/sessionRules';
import { THROW_TYPES } from '../domain/throwTypes';
import { findBuiltInDrill } from './drills';
import { matchingSessions } from './filters';

export const HISTORY_PAGE = 20;

const daysOf = (firstMonth, lastMonth) => ({ first: `${firstMonth}-01`, last: `${lastMonth}-31` });

/** Each `month` that has any, as `YYYY-MM`, with its number of `sessions` and the place of its first as `start`. */
export async function readHistoryMonths(db, filter) {
  const { sql, params } = matchingSessions(filter, daysOf('0000-01', '9999-12'));
  const months = await db.query(
    `SELECT substr(day, 1, 7) AS month, SUM(sessions) AS sessions
      FROM (SELECT day, COUNT(*) AS sessions FROM (${sql}) GROUP BY day) GROUP BY month ORDER BY month DESC`,
    params,
  );
  let listed = 0;
  return months.map(({ month, sessions }) => {
    listed += sessions;
    return { month, sessions, start: listed - sessions };
  });
}

/** The sessions of a page, counted from 0. Each has its `throwTypes`, and the counts of its `matching` throws. */
export async function readHistoryPage(db, filter, months, page) {
  const from = page * HISTORY_PAGE;
  const onPage = months.filter(({ start, sessions }) => start < from + HISTORY_PAGE && start + sessions > from);
  if (onPage.length === 0) return [];
  const { sql, params } = matchingSessions(filter, daysOf(onPage.at(-1).month, onPage[0].month));
  const order = 'ORDER BY substr(s.day, 1, 7) DESC, s.startedMs DESC, s.id DESC';
  const rows = await db.query(
    `SELECT s.id, s.drillId, s.discId, s.startedAt, s.addedLater, s.windLevel, s.hits, s.attempts,
        page.hits AS matchingHits, page.attempts AS matchingAttempts, drills.name AS drillName, discs.name AS discName,
        (SELECT group_concat(throwType) FROM condition_totals WHERE session = s.serial) AS thrown
      FROM (
        SELECT session, matching.hits AS hits, matching.attempts AS attempts
        FROM (${sql}) matching CROSS JOIN sessions s ON s.serial = session
        ${order} LIMIT ${HISTORY_PAGE} OFFSET ${from - onPage[0].start}
      ) page
      CROSS JOIN sessions s ON s.serial = page.session
      LEFT JOIN drills ON drills.id = s.drillId
      LEFT JOIN discs ON discs.id = s.discId AND discs.archived = 0
      ${order}`,
    params,
  );
  return rows.map(({ drillName, discName, thrown, matchingHits, matchingAttempts, ...row }) => ({
    ...row,
    title: sessionTitle(row, findBuiltInDrill(row.drillId)?.name ?? drillName),
    disc: discLabel(row, discName),
    throwTypes: THROW_TYPES.filter((type) => thrown?.split(',').includes(type)),
    matching: { hits: matchingHits, attempts: matchingAttempts },
  }));
}
