import { listReports } from "../subjects/safety/reports.js";
import { withStore } from "./withStore.js";

/** People's text must not move the cursor, or pass for a line of ours. */
const onOneLine = (text) => text.replace(/[\p{Cc}\p{Bidi_Control}\p{Zl}\p{Zp}]+/gu, " ");

function describe({
    created_at,
    target_type,
    target_id,
    place,
    excerpt,
    reason,
    reporter_email,
    author_email,
}) {
    const lines = [
        `${created_at.slice(0, 16).replace("T", " ")} UTC, ${target_type} ${target_id}`,
        `  In:          ${place}`,
        `  Written by:  ${author_email ?? "a deleted account"}`,
        `  Text:        ${excerpt}`,
        `  Reported by: ${reporter_email ?? "a deleted account"}`,
        `  Reason:      ${reason || "none given"}`,
    ];
    return lines.map(onOneLine).join("\n");
}

/** The newest comes last, where a terminal leaves it in view. */
export async function printReports(settings) {
    const reports = await withStore(settings, (store) => listReports(store.read()));
    console.log(reports.toReversed().map(describe).join("\n\n") || "Nobody has reported anything.");
}
