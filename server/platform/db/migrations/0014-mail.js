import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- Addresses that the mail server has refused for good. Not all have an account.
        create table bounces (
            address text primary key,
            bounced_at timestamptz not null
        );

        -- Answer links are signed over this, so a return to an old address does not revive them.
        alter table users add column address_version integer not null default 0;
        `,
    );
