import { expect } from "chai";
import { dayMs, hourMs } from "@/shared/time";
import {
  clock,
  emptySite,
  newAdmin,
  newMission,
  newPlayer,
  ruleOn,
} from "../support/site";

const [london, losAngeles] = ["Europe/London", "America/Los_Angeles"];

describe("streaks", () => {
  let player;
  beforeEach(emptySite);

  const livingIn = async (timeZone) =>
    void (player = await newPlayer({ timeZone }));
  /** 5 October 2026 is a Monday. */
  const at = (time) => clock.set(`2026-${time}`);
  async function sendAt(time, fields) {
    at(time);
    const missionId = await newMission({ xp: 100 });
    return { missionId, ...(await player.send(missionId, fields)) };
  }
  function moveAt(time, timeZone) {
    at(time);
    return player.api.profile.setTimeZone({ timeZone, followsDevice: true });
  }
  const streak = () => player.api.progress.streak();
  const current = async () => (await streak()).current;

  it("S1: count calendar days in the player's zone", async () => {
    await livingIn(losAngeles);
    await sendAt("10-05T10:00-07:00");
    await sendAt("10-06T22:00-07:00");
    expect(await current()).to.equal(2);
  });

  it("S2: stay alive through the day after, then start again", async () => {
    await livingIn("UTC");
    await sendAt("10-12T00:05Z");
    await sendAt("10-13T23:55Z");
    at("10-14T23:59Z");
    expect(await current()).to.equal(2);
    at("10-15T00:00Z");
    expect(await streak()).to.include({ current: 0, longest: 2 });
    expect(await sendAt("10-15T08:00Z")).to.include({ streakReset: true });
    expect((await streak()).week.map(({ counted }) => Number(counted))).to.eql([
      1, 1, 0, 1, 0, 0, 0,
    ]);
  });

  it("S3: count a 25-hour day once", async () => {
    await livingIn("America/New_York");
    await sendAt("11-01T00:30-04:00");
    await sendAt("11-01T23:45-05:00");
    expect(await current()).to.equal(1);
  });

  it("S4: count no date twice after flying west", async () => {
    await livingIn(london);
    await sendAt("10-12T08:00+01:00");
    await moveAt("10-12T19:00-07:00", losAngeles);
    await sendAt("10-12T20:00-07:00");
    expect(await current()).to.equal(1);
    await sendAt("10-13T20:00-07:00");
    expect(await current()).to.equal(2);
  });

  it("S5: pay the bonus for the day evidence was sent, however late it is approved", async () => {
    await livingIn("UTC");
    const admin = await newAdmin();
    const receipts = [
      await sendAt("10-05T12:00Z"),
      await sendAt("10-06T12:00Z"),
      await sendAt("10-07T12:00Z"),
    ];
    expect(
      (await player.api.progress.celebrate()).map(({ title }) => title),
    ).to.eql(["3-Day Streak!"]);
    at("10-09T12:00Z");
    for (const receipt of receipts.toReversed())
      await ruleOn(admin, receipt, "approved");
    const { items } = await player.api.progress.history({});
    expect(items.map(({ amount, streak }) => [amount, streak])).to.eql([
      [100, 1],
      [100, 2],
      [110, 3],
    ]);
    expect(await streak()).to.include({ current: 0, longest: 3 });
  });

  it("are not repaired by changing zone, there or there and back", async () => {
    await livingIn(london);
    await sendAt("10-05T12:00Z");
    await moveAt("10-07T01:00Z", losAngeles);
    expect(await current()).to.equal(0);
    await sendAt("10-07T01:10Z");
    await moveAt("10-07T01:20Z", london);
    await sendAt("10-07T01:30Z");
    expect(await streak()).to.include({ current: 1, longest: 1 });
  });

  it("survive a date that is skipped by flying east", async () => {
    await livingIn(losAngeles);
    await sendAt("10-05T20:00-07:00");
    await moveAt("10-07T08:00+11:00", "Australia/Sydney");
    await sendAt("10-07T09:00+11:00");
    expect(await current()).to.equal(2);
  });

  it("are not kept alive by changing zone east every evening", async () => {
    await livingIn("UTC");
    await sendAt("10-05T12:00Z");
    await moveAt("10-06T23:00Z", "Asia/Tokyo");
    await moveAt("10-07T08:00Z", "UTC");
    await moveAt("10-07T23:00Z", "Asia/Tokyo");
    expect(await current()).to.equal(0);
  });

  it("lose a date whose evidence is deleted after an eastward zone change", async () => {
    await livingIn("UTC");
    await sendAt("10-05T12:00Z");
    const receipt = await sendAt("10-06T12:00Z");
    await moveAt("10-06T23:00Z", "Asia/Tokyo");
    await player.api.evidence.delete({ id: receipt.submissionId });
    expect(await current()).to.equal(0);
  });

  it("survive a second eastward flight when the first one's date was counted", async () => {
    await livingIn("Pacific/Honolulu");
    await sendAt("10-05T09:00-10:00");
    await moveAt("10-06T01:00-07:00", losAngeles);
    await sendAt("10-06T20:00-07:00");
    await moveAt("10-08T08:00+11:00", "Australia/Sydney");
    await sendAt("10-08T09:00+11:00");
    expect(await current()).to.equal(3);
  });

  for (const [arrival, waited, day] of [
    ["11:59", 13, 0],
    ["12:01", 14, 1],
  ]) {
    it(`count Monday's evidence that arrives at ${arrival} on Tuesday for ${day ? "Tuesday" : "Monday"}`, async () => {
      await livingIn("UTC");
      await sendAt(`10-06T${arrival}Z`, { waitedMs: String(waited * hourMs) });
      expect(
        (await streak()).week.findIndex(({ counted }) => counted),
      ).to.equal(day);
    });
  }

  it("keep a sent-back day for seven days, and earn no new one by replacing", async () => {
    await livingIn("UTC");
    const admin = await newAdmin();
    const receipt = await sendAt("10-05T12:00Z");
    await ruleOn(admin, receipt, "needs_improvement");
    clock.advance(dayMs);
    await player.send(receipt.missionId);
    expect(await current()).to.equal(1);
    await ruleOn(admin, receipt, "needs_improvement");
    clock.advance(7 * dayMs);
    expect(await streak()).to.include({ longest: 0 });
  });

  it("lose a rejected day, and count it anew on the day it is sent again", async () => {
    await livingIn("UTC");
    const receipt = await sendAt("10-05T12:00Z");
    await sendAt("10-06T12:00Z");
    await ruleOn(await newAdmin(), receipt, "rejected");
    expect(await current()).to.equal(1);
    at("10-07T12:00Z");
    await player.send(receipt.missionId);
    expect(
      (await streak()).week.slice(0, 3).map(({ counted }) => counted),
    ).to.eql([false, true, true]);
  });
});
