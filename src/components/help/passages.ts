import { formatNumber } from "@/shared/format";
import {
  listedLevels,
  ranks,
  xpForLevel,
  xpPerLaterLevel,
} from "@/shared/rules/levels";
import { mostLinks, squadSeats } from "@/shared/rules/missions";
import {
  passStars,
  patienceHours,
  ratingsPerVerdict,
} from "@/shared/rules/reviews";
import {
  daysToReplace,
  skipCooldownDays,
  streakBonuses,
  streakMilestones,
} from "@/shared/rules/streaks";
import {
  paidRatingsPerDay,
  postsPerDay,
  unlockLevels,
  unlocks,
  unlockTexts,
  unvettedXpPerWeek,
} from "@/shared/rules/unlocks";
import { praise, ratingXp } from "@/shared/rules/xp";

// Markdown that both the FAQ and the manual print. Its numbers come from the rules.

function table(head: string[], rows: (string | number)[][]): string {
  return [head, head.map(() => "---"), ...rows]
    .map((cells) => `| ${cells.join(" | ")} |`)
    .join("\n");
}

export const earningXp = `
- **Approved evidence** pays the mission's XP, plus your streak bonus. Spotter missions typically pay 50, Solver missions 100, Team missions 75 and short ones 30.
- **Rating someone's evidence** pays ${ratingXp} XP, for ${paidRatingsPerDay.locked} ratings a day, or ${paidRatingsPerDay.unlocked} from level ${unlockLevels.peerEvaluations}.
- **Getting ${praise.fromStars} stars or more** pays ${praise.xp} XP, from up to ${praise.mostReviewers} reviewers. Rejected or deleted evidence keeps none of it.
- **A badge** pays its reward once.

Missions that no admin has approved pay at most ${unvettedXpPerWeek} XP a week. [Your XP history](/rewards?tab=history) explains every point.`;

export const levelling = `
${table(
  ["Title", "From level", "XP"],
  ranks.map(({ title, fromLevel }) => [
    title,
    fromLevel,
    formatNumber(xpForLevel(fromLevel)),
  ]),
)}

Past level ${listedLevels}, each level takes ${formatNumber(xpPerLaterLevel)} XP. Some levels unlock something:

${unlocks.map((unlock) => `- **Level ${unlockLevels[unlock]}, ${unlockTexts[unlock].name}.** ${unlockTexts[unlock].effect}`).join("\n")}`;

export const keepingStreaks = `
A day counts when you send evidence for a mission you haven't done yet, or for a new day or week of one that repeats. It goes by your own time zone, and slow reviewers never cost you a day. Miss a day and you start again from 1. If travelling east costs you a day, your streak carries on, at most once every ${skipCooldownDays} days.

${table(
  ["Streak", "Bonus on mission XP"],
  streakBonuses.map(({ days, percent }) => [
    `From ${days} days`,
    `+${percent}%`,
  ]),
)}

Milestones come at ${streakMilestones.join(", ")} days, and then at each hundred. Rejected or deleted evidence loses its day, and so does evidence that is sent back and not replaced within ${daysToReplace} days.`;

export const reachingVerdicts = `
A rating of ${passStars} stars or more is a pass. Each rating counts for more when its reviewer has told good evidence from bad before, and for less when they give everything the same stars. The verdict comes as soon as the ratings are convincing, which takes ${ratingsPerVerdict.fewest} to ${ratingsPerVerdict.most} of them.

- **Approved:** you get the XP.
- **Needs improvement:** read the feedback and replace your evidence.
- **Rejected:** most reviewers gave one star. You can still try again.

After ${patienceHours} hours, or when nobody else is around to rate, the ratings so far decide. If there are none by then, the admins are asked.`;

export const disagreeing = `
Ratings and comments appear under [My Submissions](/peer-evaluations?tab=submissions) once there is a verdict. You never learn who gave them. If you think the verdict is wrong, choose **Appeal**: you can do so once for each piece of evidence, and an admin will decide and say why.`;

export const formingSquads = `
From level ${unlockLevels.teamMissions} you can [start a squad or join one](/active-missions?tab=squad) with its code. A squad has up to ${squadSeats} members, and its longest-standing one can remove members and change the code.

For a Team mission, everyone joins the mission, and one of you sends the evidence and names the others. Each gets the XP and the streak day. Nobody in your squad can review it.`;

export const posting = `
Anyone can read the [community feed](/community). Players can like, comment, bookmark and post ${postsPerDay.locked} times a day, or ${postsPerDay.unlocked} from level ${unlockLevels.communityPosts}. **Local** shows public players whose location matches yours, and **Teams** shows your squad. You can delete your own posts and comments, and admins can delete anyone's.`;

export const sendingOffline = `
Your text and photo are kept on your device as you go. If you press Submit with no signal, the evidence waits, and goes out when signal returns or you next open the app. It counts for the day you pressed Submit if it arrives by noon of the next. You need signal to open the mission in the first place, and logging out clears whatever is unsent.`;

export const seeingEvidence = `
Only you, squadmates you name, reviewers while it is dealt to them, and admins. Location data is removed from every photo. In [Account Settings](/account-settings) you can hide your name from other players, or delete your account and all its evidence.`;

export const documenting = `
When you suggest a mission, you can add up to ${mostLinks} links to PDFs, documents, presentations or videos that explain it. Make sure that anyone can open them without signing in, and keep videos under 5 minutes.`;
