import type { Kysely } from 'kysely';
import { runScript } from '../script';

export async function up(db: Kysely<unknown>): Promise<void> {
  await runScript(
    db,
    `
    -- An alert updates a whole city's rows, and room beside each one spares the indexes.
    create table inboxes (
      runner_id uuid primary key references runners on delete cascade,
      alert_city_id text,
      alert_day date,
      alert_count smallint not null default 0,
      spent_on date not null default '1970-01-01',
      read_up_to bigint not null default 0
    ) with (fillfactor = 45);
    create index on inboxes (alert_city_id, spent_on, runner_id);
    -- The city is copied beside the day's count so that one index finds who may still be alerted.
    create function keep_inbox() returns trigger language plpgsql as $$
    begin
      insert into inboxes (runner_id, alert_city_id)
      values (new.id, case when new.city_alerts and not new.suspended then new.city_id end)
      on conflict (runner_id) do update set alert_city_id = excluded.alert_city_id;
      return null;
    end $$;
    create trigger keep_inbox after insert or update of city_id, city_alerts, suspended
      on runners for each row when (not new.demo) execute function keep_inbox();

    -- An inbox shows alerts and league results in this one order.
    create sequence inbox_order;

    create table inbox_alerts (
      id bigint not null default nextval('inbox_order'),
      runner_id uuid not null references inboxes on delete cascade,
      message jsonb not null,
      named_runner_id uuid references runners on delete set null,
      created_at timestamptz not null,
      primary key (runner_id, id)
    );
    create index on inbox_alerts (named_runner_id) where named_runner_id is not null;
    create index on inbox_alerts (created_at);

    create table league_notices (
      league_id bigint primary key references leagues on delete cascade,
      id bigint not null default nextval('inbox_order'),
      created_at timestamptz not null,
      unsent boolean not null default true
    );
    create index on league_notices (created_at);
    create index on league_notices (id) where unsent;

    create table run_starts (
      runner_id uuid not null references runners on delete cascade,
      run_id uuid not null,
      started_at timestamptz not null,
      unsent boolean not null default true,
      primary key (runner_id, run_id)
    );
    create index on run_starts (unsent, started_at);
    create index on run_starts (run_id, started_at);

    create table push_tokens (
      runner_id uuid primary key references runners on delete cascade,
      token text not null unique,
      platform text not null,
      sandbox boolean not null,
      session_id uuid not null,
      registered_at timestamptz not null
    );
    create table push_log (
      id bigint generated always as identity primary key,
      runner_id uuid not null references runners on delete cascade,
      named_runner_id uuid references runners on delete cascade,
      payload jsonb not null,
      title text not null,
      body text not null,
      sound boolean not null
    );
    `,
  );
}
