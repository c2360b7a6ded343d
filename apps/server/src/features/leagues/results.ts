import type { LeagueResult, Period } from '@tracker/contract';
import type { Day } from '@tracker/core/calendar';
import { LOWEST_DIVISION } from '@tracker/core/league';
import { sql, type RawBuilder } from 'kysely';
import type { Db } from '../../db';

const RESULTS_A_PAGE = 50;

/** The columns of a closed entry, as a `LeagueResult`. */
export const resultColumns = sql`
  period, first_day as "firstDay", division, position, group_size as "groupSize",
  distance_m as "distanceM", outcome`;

export async function listResults(
  db: Db,
  runnerId: string,
  period: Period,
  before: Day = 'infinity',
): Promise<{ results: LeagueResult[]; nextCursor: Day | null }> {
  const { rows } = await sql<LeagueResult>`
    select ${resultColumns} from league_entries
    where runner_id = ${runnerId} and period = ${period} and first_day < ${before}::text::date
      and outcome is not null
    order by first_day desc limit ${RESULTS_A_PAGE + 1}
  `.execute(db);
  const results = rows.slice(0, RESULTS_A_PAGE);
  return {
    results,
    nextCursor: rows.length > RESULTS_A_PAGE ? (results.at(-1)?.firstDay ?? null) : null,
  };
}

export async function markResultSeen(
  db: Db,
  runnerId: string,
  period: Period,
  firstDay: Day,
): Promise<void> {
  await db
    .updateTable('league_entries')
    .set({ seen: true })
    .where('runner_id', '=', runnerId)
    .where('period', '=', period)
    .where('first_day', '=', firstDay)
    .where('outcome', 'is not', null)
    .execute();
}

/** For achievements. Each is one look-up in a partial index. */
export function leagueFacts(
  runnerId: string,
): Record<'leaguePromotions' | 'leagueWins' | 'highestDivision', RawBuilder<number>> {
  const promotions = sql`from league_entries where runner_id = ${runnerId} and promoted`;
  return {
    leaguePromotions: sql`exists (select ${promotions})::int`,
    leagueWins: sql`exists (select from league_entries where runner_id = ${runnerId} and won)::int`,
    highestDivision: sql`coalesce((select max(division) + 1 ${promotions}), ${sql.lit(LOWEST_DIVISION)})`,
  };
}
