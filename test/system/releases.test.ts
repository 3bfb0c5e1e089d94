import { cpSync, readdirSync, readFileSync } from "node:fs";
import { expect } from "chai";
import { migrate } from "@/api/database/migrate";
import { findVisiblePhoto } from "@/api/photos/access";
import { readDiary } from "@/api/progress/diary";
import { withClient } from "../../dev/database";
import {
  clock,
  emptySite,
  expectCleanAudit,
  newVisitor,
  password,
  services,
} from "../support/site";

// Each folder is a small site as a release stored it: its uploads, and
// pg_dump --no-owner --rows-per-insert=1000 --exclude-schema=graphile_worker.
const releases = "test/fixtures/releases";

const { databaseUrl, uploadDir } = services.settings;
const run = (script) =>
  withClient(databaseUrl, (client) => client.query(script));

async function everyRow() {
  const tables = {};
  for (const { tablename } of (
    await run("SELECT tablename FROM pg_tables WHERE schemaname = 'public'")
  ).rows) {
    tables[tablename] = (await run(`TABLE ${tablename}`)).rows;
  }
  return tables;
}

async function restoreRelease(version) {
  await emptySite();
  await run("DROP SCHEMA public CASCADE; CREATE SCHEMA public");
  await run(readFileSync(`${releases}/${version}/database.sql`, "utf8"));
  cpSync(`${releases}/${version}/uploads`, uploadDir, { recursive: true });
}

describe("a site stored by an earlier release", () => {
  for (const release of readdirSync(releases)) {
    it(`opens whole: ${release}`, async () => {
      await restoreRelease(release);

      const stored = await everyRow();
      await migrate(databaseUrl, clock.now());
      const migrated = await everyRow();
      for (const [table, rows] of Object.entries(stored)) {
        const storedPart = (row) =>
          Object.fromEntries(
            Object.keys(rows[0] ?? {}).map((column) => [column, row[column]]),
          );
        expect(migrated[table].map(storedPart), table).to.deep.include.members(
          rows,
        );
      }

      const { api } = newVisitor();
      await api.accounts.signIn({ email: "admin@example.org", password });
      expect((await api.adminEvidence.search({})).items).to.have.length(
        stored.submissions.length,
      );
      expect(stored.photos.length).to.be.above(0);
      for (const { id } of stored.photos) {
        const { display, thumbnail } = await findVisiblePhoto(
          id,
          await api.session.viewer(),
          clock.now(),
        );
        for (const name of [display, thumbnail])
          expect(String(await services.files.read(name))).to.include("WEBP");
      }
      await expectCleanAudit();
    });
  }

  it("keeps the consecutive skipped dates that 1.0.0 allowed", async () => {
    await restoreRelease("1.0.0");
    const [user] = (await run("SELECT id FROM users LIMIT 1")).rows;
    await run(`INSERT INTO zone_changes VALUES
      (gen_random_uuid(), '${user.id}', '2027-01-10 23:00Z', 'UTC',
        '2027-01-10', '2027-01-11'),
      (gen_random_uuid(), '${user.id}', '2027-01-11 14:00Z', 'Asia/Tokyo',
        '2027-01-11', '2027-01-12')`);

    await migrate(databaseUrl, clock.now());

    const { skipped } = await readDiary(user.id, clock.now());
    expect(skipped).to.eql(["2027-01-10", "2027-01-11"]);
  });
});
