import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- The group's opened_at, if that opening made guests of those who were members until then.
        alter table events add column members_until timestamptz;
        `,
    );
