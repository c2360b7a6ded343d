export const LOWEST_DIVISION = 1;
export const HIGHEST_DIVISION = 10;
export const GROUP_SIZE = 30;

/** A league outlives its period by this much, so that a run across midnight still arrives. */
export const CLOSING_DELAY_MS = 3 * 60 * 60 * 1000;

const SMALLEST_CONTEST = 3;
const MOST_MOVED = 5;

export const OUTCOMES = ['promoted', 'stayed', 'relegated'] as const;
export type Outcome = (typeof OUTCOMES)[number];

export interface Group {
  division: number;
  size: number;
}

export interface Movement {
  promoted: number;
  relegated: number;
}

/** One or two runners make no contest. */
export function isTinyGroup(size: number): boolean {
  return size < SMALLEST_CONTEST;
}

/** How many runners leave a group upwards and downwards when it closes. */
export function movementOf({ division, size }: Group): Movement {
  if (isTinyGroup(size)) return { promoted: 0, relegated: 0 };
  const bothZonesFit = size >= 2 * MOST_MOVED;
  const up = bothZonesFit ? MOST_MOVED : Math.ceil(size / 3);
  const down = bothZonesFit ? MOST_MOVED : Math.floor(size / 3);
  return {
    promoted: division < HIGHEST_DIVISION ? up : 0,
    relegated: division > LOWEST_DIVISION ? down : 0,
  };
}

/** Positions count from 1. */
export function outcomeAt(position: number, group: Group): Outcome {
  const { promoted, relegated } = movementOf(group);
  if (position <= promoted) return 'promoted';
  return position > group.size - relegated ? 'relegated' : 'stayed';
}

const STEPS: Record<Outcome, number> = { promoted: 1, stayed: 0, relegated: -1 };

export function divisionAfter(division: number, outcome: Outcome): number {
  return division + STEPS[outcome];
}
