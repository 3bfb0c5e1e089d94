import { dayMs, type Day } from "../time";

export const streakMilestones = [3, 7, 14, 30, 60, 90, 180, 365];

export const streakBonuses = [
  { days: 3, percent: 10 },
  { days: 7, percent: 15 },
  { days: 14, percent: 20 },
  { days: 30, percent: 25 },
  { days: 60, percent: 30 },
  { days: 90, percent: 35 },
];

/** Evidence that was sent back keeps its day for this long. */
export const daysToReplace = 7;

/** Days from a skipped date without evidence until the next skip is allowed. */
export const skipCooldownDays = 7;

export function bonusPercent(streak: number): number {
  return streakBonuses.findLast(({ days }) => days <= streak)?.percent ?? 0;
}

export function nextMilestone(streak: number): number {
  return (
    streakMilestones.find((days) => days > streak) ??
    (Math.floor(streak / 100) + 1) * 100
  );
}

/** The days that count, and those that were skipped by travelling east. */
export interface PlayedDays {
  days: Day[];
  skipped: Day[];
}

function follows(earlier: Day, later: Day, skipped: Day[]): boolean {
  const between = (Date.parse(later) - Date.parse(earlier)) / dayMs - 1;
  return (
    between <= 0 ||
    between ===
      new Set(skipped.filter((day) => earlier < day && day < later)).size
  );
}

/** Every streak, oldest first, as its days. */
function streakRuns({ days, skipped }: PlayedDays): Day[][] {
  const runs: Day[][] = [];
  for (const day of [...new Set(days)].sort()) {
    const run = runs.at(-1);
    const last = run?.at(-1);
    if (run && last && follows(last, day, skipped)) run.push(day);
    else runs.push([day]);
  }
  return runs;
}

export function longestStreak(played: PlayedDays): number {
  return Math.max(0, ...streakRuns(played).map((run) => run.length));
}

/** The days of the streak that is alive `today`: none once a day is missed. */
export function livingRun(played: PlayedDays, today: Day): Day[] {
  const run = streakRuns(played).at(-1) ?? [];
  const last = run.at(-1);
  return last && follows(last, today, played.skipped) ? run : [];
}

export function streakAsOf({ days, skipped }: PlayedDays, day: Day): number {
  return livingRun({ days: days.filter((other) => other <= day), skipped }, day)
    .length;
}
