import { addDays, type Day } from "../time";
import { dayIn, noonOf } from "./calendar";
import { skipCooldownDays } from "./streaks";

export interface ZoneChange {
  at: string;
  fromZone: string;
  /** The latest date that the player had reached, and their date afterwards. */
  fromDay: Day;
  toDay: Day;
  /** Whether a streak may skip the dates in the range [fromDay, toDay). */
  isSkipAllowed: boolean;
}

/** A player's time zone, and how they came to it, oldest change first. */
export interface Whereabouts {
  timeZone: string;
  changes: ZoneChange[];
}

function whereaboutsAt(
  { timeZone, changes }: Whereabouts,
  time: Date,
): Whereabouts {
  const earlier = changes.filter(({ at }) => new Date(at) <= time);
  return {
    timeZone: changes[earlier.length]?.fromZone ?? timeZone,
    changes: earlier,
  };
}

/** Going west turns the calendar back, but not this. */
function latestDayReached({ timeZone, changes }: Whereabouts, time: Date): Day {
  const local = dayIn(timeZone, time);
  const left = changes.at(-1)?.fromDay;
  return left && left > local ? left : local;
}

/** Returns the dates that eastward `changes` ended early or omitted. */
export function listSkippedDays(changes: ZoneChange[]): Day[] {
  const skippedDays: Day[] = [];
  for (const { fromDay, toDay, isSkipAllowed } of changes) {
    if (!isSkipAllowed) continue;
    for (let day = fromDay; day < toDay; day = addDays(day, 1))
      skippedDays.push(day);
  }
  return skippedDays;
}

/**
 * A skipped date that is not in `player.days` starts a cooldown. The server
 * cannot verify `toZone`, so unlimited skips would keep any streak alive.
 */
export function createZoneChange(
  player: Whereabouts & { days: Day[] },
  toZone: string,
  now: Date,
): ZoneChange {
  const fromDay = latestDayReached(player, now);
  const toDay = dayIn(toZone, now);
  const isSkipNeeded = !player.days.includes(addDays(toDay, -1));
  const isCooldownActive = listSkippedDays(player.changes)
    .filter((day) => !player.days.includes(day))
    .some((day) => fromDay < addDays(day, skipCooldownDays));
  return {
    at: now.toISOString(),
    fromZone: player.timeZone,
    fromDay,
    toDay,
    isSkipAllowed: isSkipNeeded && !isCooldownActive,
  };
}

/**
 * The day that evidence sent at `time` counts for. That is the local date,
 * unless the player had already missed it before going west.
 */
export function streakDayAt(
  player: Whereabouts & { days: Day[] },
  time: Date,
): Day {
  const then = whereaboutsAt(player, time);
  const local = dayIn(then.timeZone, time);
  const nothingToRepair =
    then.changes.length === 0 ||
    player.days.length === 0 ||
    player.days.includes(local);
  return nothingToRepair ? local : latestDayReached(then, time);
}

/** Evidence counts from when Send was pressed, if it arrives by the next noon. */
export function countsFrom(
  player: Whereabouts,
  pressedAt: Date,
  arrivedAt: Date,
): Date {
  const { timeZone } = whereaboutsAt(player, pressedAt);
  const deadline = noonOf(addDays(dayIn(timeZone, pressedAt), 1), timeZone);
  return arrivedAt <= deadline ? pressedAt : arrivedAt;
}
