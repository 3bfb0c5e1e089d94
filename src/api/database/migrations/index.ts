import accounts from "./001-accounts";
import photos from "./002-photos";
import missions from "./003-missions";
import squads from "./004-squads";
import evidence from "./005-evidence";
import reviews from "./006-reviews";
import progress from "./007-progress";
import inbox from "./008-inbox";
import community from "./009-community";
import zoneChangeSkips from "./010-zone-change-skips";

/** In running order. Add to the end, and never edit a released one. */
export const migrations: Record<string, string> = {
  "001-accounts": accounts,
  "002-photos": photos,
  "003-missions": missions,
  "004-squads": squads,
  "005-evidence": evidence,
  "006-reviews": reviews,
  "007-progress": progress,
  "008-inbox": inbox,
  "009-community": community,
  "010-zone-change-skips": zoneChangeSkips,
};
