import { v7 } from "uuid";
import {
  createZoneChange,
  listSkippedDays,
  type Whereabouts,
} from "@/shared/rules/streakDays";
import { daysToReplace, type PlayedDays } from "@/shared/rules/streaks";
import { dayMs, shifted, type Day } from "@/shared/time";
import { db } from "../database/db";
import { lockPlayers } from "../database/locks";
import { execute, rows, sql, type Sql } from "../database/sql";
import type { Work } from "../database/work";

/** A player's days, from which every streak is worked out. */
export interface Diary extends PlayedDays, Whereabouts {
  userId: string;
  approvedDays: Day[];
}

/** Whether the submission `s` still counts toward streaks. */
export function keepsItsDay(now: Date): Sql {
  return sql`(s.status IN ('pending', 'approved')
    OR (s.status = 'needs_improvement'
      AND s.decided_at > ${shifted(now, -daysToReplace * dayMs)}))`;
}

export async function readDiaries(
  userIds: string[],
  now: Date,
  work?: Work,
): Promise<Diary[]> {
  const diaries = await rows<Omit<Diary, "skipped">>(
    sql`SELECT u.id AS "userId", u.time_zone AS "timeZone", played.*,
        ARRAY(SELECT json_build_object('at', changed_at, 'fromZone', from_zone,
            'fromDay', from_day, 'toDay', to_day,
            'isSkipAllowed', is_skip_allowed)
          FROM zone_changes WHERE user_id = u.id
          ORDER BY changed_at, id) AS changes
      FROM users u, LATERAL (
        SELECT coalesce(json_agg(c.streak_day), '[]') AS days,
          coalesce(json_agg(c.streak_day) FILTER (WHERE s.status = 'approved'),
            '[]') AS "approvedDays"
        FROM completions c JOIN submissions s ON s.id = c.submission_id
        WHERE c.user_id = u.id AND ${keepsItsDay(now)}) played
      WHERE u.id = ANY (${userIds}::uuid[])`,
    work,
  );
  return diaries.map((diary) => ({
    ...diary,
    skipped: listSkippedDays(diary.changes),
  }));
}

export async function readDiary(
  userId: string,
  now: Date,
  work?: Work,
): Promise<Diary> {
  const [diary] = await readDiaries([userId], now, work);
  if (!diary) throw new Error("The account is gone");
  return diary;
}

export async function changeZone(
  userId: string,
  setting: { timeZone: string; followsDevice: boolean },
  work: Work,
): Promise<void> {
  await lockPlayers([userId], work);
  const diary = await readDiary(userId, work.now, work);
  await db.User.update(setting, { where: { id: userId }, ...work });
  if (diary.timeZone === setting.timeZone) return;
  const { at, fromZone, fromDay, toDay, isSkipAllowed } = createZoneChange(
    diary,
    setting.timeZone,
    work.now,
  );
  await execute(
    sql`INSERT INTO zone_changes
        (id, user_id, changed_at, from_zone, from_day, to_day, is_skip_allowed)
      VALUES (${v7()}, ${userId}, ${at}, ${fromZone}, ${fromDay}, ${toDay},
        ${isSkipAllowed})`,
    work,
  );
}
