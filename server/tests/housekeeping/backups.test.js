import assert from "node:assert/strict";
import {
    mkdirSync,
    mkdtempSync,
    readdirSync,
    rmSync,
    truncateSync,
    utimesSync,
    writeFileSync,
} from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { test } from "node:test";
import { chooseToDelete, rotateBackups } from "../../platform/backup/automatic.js";
import { freeBytes } from "../../platform/disk.js";
import { parseSettings } from "../../platform/settings.js";

const WEEK = [1, 2, 3, 4, 5, 6, 7].map(
    (day) => `2001-01-0${day}-${day === 3 ? "before-0011-eras" : "daily"}.db`,
);

function siteWithAWeekOfBackups(t) {
    const settings = parseSettings({ DATA_DIR: mkdtempSync(join(tmpdir(), "turnout-")) });
    t.after(() => rmSync(settings.dataDir, { recursive: true }));
    mkdirSync(settings.backupDir);
    const add = (name) => writeFileSync(join(settings.backupDir, name), "A backup");
    for (const [second, name] of ["by-hand.db", ...WEEK].entries()) {
        add(name);
        utimesSync(join(settings.backupDir, name), second, second);
    }
    return { settings, add, names: () => readdirSync(settings.backupDir) };
}

test("the last seven backups are kept, and files that the server did not write", async (t) => {
    const { settings, add, names } = siteWithAWeekOfBackups(t);
    await rotateBackups(settings, () => add("2001-01-08-daily.db"));
    assert.deepEqual(names(), [...WEEK.slice(1), "2001-01-08-daily.db", "by-hand.db"]);
});

test("a backup that fails costs none of the earlier ones", async (t) => {
    const { settings, names } = siteWithAWeekOfBackups(t);
    await assert.rejects(rotateBackups(settings, () => Promise.reject(new Error("No"))));
    assert.deepEqual(names(), [...WEEK, "by-hand.db"]);
});

test("no backup is taken that would fill the disk", async (t) => {
    const { settings, add, names } = siteWithAWeekOfBackups(t);
    // A sparse file has this size without taking the space.
    writeFileSync(settings.sqliteFile, "");
    truncateSync(settings.sqliteFile, Math.ceil(0.75 * (await freeBytes(settings.dataDir))));
    await assert.rejects(
        rotateBackups(settings, () => add("2001-01-08-daily.db")),
        /The disk has no room for a backup. Free [\d,]+ MiB on it, or set BACKUPS_KEPT=0/,
    );
    assert.deepEqual(names(), [...WEEK, "by-hand.db"]);
});

test("on a tight disk the oldest backups make room, but never the newest", () => {
    const backups = ["old", "newer", "newest"].map((file) => ({ file, size: 10 }));
    assert.deepEqual(chooseToDelete(backups, 0), []);
    assert.deepEqual(chooseToDelete(backups, 10), backups.slice(0, 1));
    assert.deepEqual(chooseToDelete(backups, 20), backups.slice(0, 2));
    assert.throws(() => chooseToDelete(backups, 21), /no room/);
});
