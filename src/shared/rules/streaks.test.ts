import { expect } from "chai";
import fc from "fast-check";
import { holds } from "../../../test/support/properties";
import { addDays, hourMs, shifted } from "../time";
import { dayIn } from "./calendar";
import { createZoneChange, listSkippedDays, streakDayAt } from "./streakDays";
import { longestStreak, nextMilestone, streakAsOf } from "./streaks";

const day = fc.nat(25).map((offset) => addDays("2028-02-15", offset));
const zone = fc.constantFrom(
  "UTC",
  "Pacific/Kiritimati",
  "Pacific/Pago_Pago",
  "America/New_York",
  "Asia/Kathmandu",
  "Australia/Lord_Howe",
);

describe("streak rules", () => {
  it("count back from a day to the first gap, in whatever order days came", () =>
    holds(
      fc.array(day, { minLength: 1, maxLength: 40, size: "max" }),
      (days) => {
        const countBack = (from) =>
          days.includes(from) ? 1 + countBack(addDays(from, -1)) : 0;
        const played = { days, skipped: [] };
        expect(days.map((each) => streakAsOf(played, each))).to.eql(
          days.map(countBack),
        );
        expect(longestStreak(played)).to.equal(
          Math.max(...days.map(countBack)),
        );
      },
    ));

  it("let no chain of zone changes fill or excuse a day that was already missed", () =>
    holds(
      zone,
      fc.nat(9000),
      fc.array(zone, { maxLength: 5 }),
      (home, hours, hops) => {
        const now = shifted(new Date("2026-01-01"), hours * hourMs);
        const missed = addDays(dayIn(home, now), -1);
        const player = hops.reduce(
          (from, timeZone) => ({
            ...from,
            timeZone,
            changes: [...from.changes, createZoneChange(from, timeZone, now)],
          }),
          { timeZone: home, changes: [], days: [addDays(missed, -1)] },
        );
        expect([
          streakDayAt(player, now),
          ...listSkippedDays(player.changes),
        ]).to.not.include(missed);
      },
    ));

  it("have milestones up to 365, then at each hundred", () => {
    expect([0, 3, 29, 180, 365, 400].map(nextMilestone)).to.eql([
      3, 7, 30, 365, 400, 500,
    ]);
  });
});
