import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        create index sessions_to_clear on sessions (last_used_at);
        create index sign_in_codes_to_clear on sign_in_codes (expires_at);
        create index allowances_to_clear on allowances (resets_at);
        create index notices_to_clear on notices (created_at) where read;
        `,
    );
