import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- One row, by which a server knows that it has the secret that the data was made with.
        create table secret_check (
            id integer primary key check (id = 1),
            fingerprint text not null
        );
        `,
    );
