import type { Period } from '@tracker/contract';
import type { Day } from '@tracker/core/calendar';
import type { Outcome } from '@tracker/core/league';
import type { Generated, GeneratedAlways } from 'kysely';

export interface LeagueTables {
  /** One group. Those of a city, period and division are numbered from 1. */
  leagues: {
    id: Generated<number>;
    city_id: string;
    period: Period;
    first_day: Day;
    division: number;
    number: number;
    closes_at: Date;
    closed: Generated<boolean>;
  };
  league_entries: {
    runner_id: string;
    period: Period;
    first_day: Day;
    city_id: string;
    /** When the runner's league before this one closes, which settles their division. */
    seats_at: Date;
    closes_at: Date;
    distance_m: number;
    /** The end of the last run in the total, and its arrival: they break ties, in this order. */
    reached_at: Date;
    arrival: number;
    /** Null, with the seat and the division, while the entry waits. */
    league_id: number | null;
    seat: number | null;
    division: number | null;
    /** Null, with the group's size and the outcome, until the league closes. */
    position: number | null;
    group_size: number | null;
    outcome: Outcome | null;
    promoted: GeneratedAlways<boolean>;
    /** First in a group large enough to be a contest. */
    won: Generated<boolean>;
    seen: Generated<boolean>;
  };
}
