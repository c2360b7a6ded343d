import type { Kysely } from 'kysely';
import { runScript } from '../script';

const SCHEMA = `
  create table leagues (
    id bigint generated always as identity primary key,
    city_id text not null,
    period text not null,
    first_day date not null,
    division smallint not null check (division between 1 and 10),
    number integer not null,
    closes_at timestamptz not null,
    closed boolean not null default false,
    unique (city_id, period, first_day, division, number)
  );
  create index open_leagues on leagues (closes_at, id) where not closed;

  -- An entry waits (no league), then is seated, then is closed (it has an outcome). Closing most
  -- entries changes no indexed column, so with room on their page it writes to no index.
  create table league_entries (
    runner_id uuid not null references runners on delete cascade,
    period text not null,
    first_day date not null,
    city_id text not null,
    seats_at timestamptz not null,
    closes_at timestamptz not null,
    distance_m integer not null,
    reached_at timestamptz not null,
    arrival bigint not null,
    league_id bigint references leagues,
    seat smallint constraint thirty_seats check (seat between 1 and 30),
    division smallint,
    position smallint,
    group_size smallint,
    outcome text,
    promoted boolean generated always as (outcome is not distinct from 'promoted') stored,
    won boolean not null default false,
    seen boolean not null default false,
    primary key (runner_id, period, first_day),
    constraint one_runner_a_league_seat unique (league_id, seat),
    check ((league_id is null) = (seat is null))
  ) with (fillfactor = 80);
  create index waiting_entries on league_entries (seats_at, closes_at, arrival)
  where league_id is null;
  create index promotions on league_entries (runner_id, division) where promoted;
  create index league_wins on league_entries (runner_id) where won;
`;

export async function up(db: Kysely<unknown>): Promise<void> {
  await runScript(db, SCHEMA);
}
