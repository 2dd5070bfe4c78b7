import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- A notice that is on its way to a crowd, in order of user id. "notice" is JSON.
        create table deliveries (
            id text primary key,
            audience text not null,
            scope_type text not null,
            scope_id text not null,
            notice text not null,
            reached_user_id text not null
        );

        -- Each index that starts with the user costs a crowd's notice one page a person, so there is only one.
        drop index notices_unread;
        drop index notices_by_user;
        create index notices_by_user on notices (user_id, created_at, read);
        create unique index chat_notices_once on notices (target_id, user_id) where type = 'message' and not read;
        `,
    );
