import { expect } from "chai";
import fc from "fast-check";
import { holds } from "../../../test/support/properties";
import { addDays } from "../time";
import { createZoneChange, listSkippedDays } from "./streakDays";
import { skipCooldownDays } from "./streaks";

const arbitraryDay = fc.nat(1000).map((count) => addDays("2026-01-01", count));
const gapWithinCooldown = fc.integer({ min: 1, max: skipCooldownDays - 1 });
const gapAfterCooldown = fc.integer({ min: skipCooldownDays, max: 30 });

/** Returns a change from UTC to Tokyo at 23:00 on each of `departureDays`. */
function createEastwardChanges({ departureDays, countedDays }) {
  const changes = [];
  for (const departureDay of departureDays) {
    const player = { timeZone: "UTC", changes, days: countedDays };
    const now = new Date(`${departureDay}T23:00Z`);
    changes.push(createZoneChange(player, "Asia/Tokyo", now));
  }
  return changes;
}

describe("a second eastward zone change", () => {
  it("skips no date during the cooldown", () =>
    holds(arbitraryDay, gapWithinCooldown, (firstDay, gapDays) => {
      const changes = createEastwardChanges({
        departureDays: [firstDay, addDays(firstDay, gapDays)],
        countedDays: [],
      });
      expect(listSkippedDays(changes)).to.eql([firstDay]);
    }));

  it("skips its date after the cooldown", () =>
    holds(arbitraryDay, gapAfterCooldown, (firstDay, gapDays) => {
      const departureDays = [firstDay, addDays(firstDay, gapDays)];
      const changes = createEastwardChanges({ departureDays, countedDays: [] });
      expect(listSkippedDays(changes)).to.eql(departureDays);
    }));

  it("has no cooldown if the first change's date was counted", () =>
    holds(arbitraryDay, gapWithinCooldown, (firstDay, gapDays) => {
      const secondDay = addDays(firstDay, gapDays);
      const changes = createEastwardChanges({
        departureDays: [firstDay, secondDay],
        countedDays: [firstDay],
      });
      expect(listSkippedDays(changes)).to.eql([secondDay]);
    }));
});
