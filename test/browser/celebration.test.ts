import { minuteMs } from "@/shared/time";
import { expect, phoneOf, visit, withApp } from "../support/browser";
import { newAdmin, newMission, newPlayer, ruleOn } from "../support/site";

const longPagePath = "/about-sdgs";

const getCelebration = (page) => page.getByLabel("Achievements earned");

async function earnLevelUp(player) {
  const receipt = await player.send(await newMission({ xp: 100 }));
  await ruleOn(await newAdmin(), receipt, "approved");
}

/** Returns a page that polled a new level-up while scrolled to the bottom. */
async function openScrolledPageWithLevelUp() {
  const player = await newPlayer();
  const page = await phoneOf(player);
  await page.clock.install();
  await visit(page, longPagePath);
  await page.evaluate(() => scrollTo(0, document.body.scrollHeight));
  await expect(page.getByRole("heading", { level: 1 })).not.toBeInViewport();

  await earnLevelUp(player);
  await page.clock.fastForward(minuteMs);
  await expect(page.getByRole("link", { name: "1 unread" })).toBeVisible();
  return page;
}

describe("a celebration", () => {
  withApp();

  it("shows a level-up that was earned while the app was closed", async () => {
    const player = await newPlayer();
    await earnLevelUp(player);
    const page = await phoneOf(player, longPagePath);
    await expect(getCelebration(page)).toContainText("Level Up!");
  });

  it("appears when the player scrolls back to the top", async () => {
    const page = await openScrolledPageWithLevelUp();
    await page.evaluate(() => scrollTo(0, 0));
    await expect(getCelebration(page)).toBeInViewport({ ratio: 1 });
  });

  it("appears on the next page load if it was never in the viewport", async () => {
    const page = await openScrolledPageWithLevelUp();
    await visit(page, "/home");
    await expect(getCelebration(page)).toBeInViewport({ ratio: 1 });
  });
});
