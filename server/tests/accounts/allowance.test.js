import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR, MINUTE } from "../../../contract/time.js";
import { stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";

const server = await serverForThisFile();
const KNOCKS = { name: "knocks", max: 5, per: HOUR, refusal: "Too many knocks." };
const knock = (holder, amount) => server.app.store.write((tx) => spendAllowance(tx, KNOCKS, holder, amount));

test("of many tries at once, exactly the allowance gets through", async () => {
    const tries = await Promise.allSettled(Array.from({ length: 20 }, () => knock("crowd")));
    assert.equal(tries.filter(({ status }) => status === "fulfilled").length, 5);
    await knock("someone else");
});

test("a refusal says how long to wait, spends nothing, and ends on time", async (t) => {
    stopClock(t);
    await knock("ann", 4);
    t.mock.timers.tick(45 * MINUTE);
    await assert.rejects(knock("ann", 2), {
        code: "rate_limited",
        message: "Too many knocks. Try again in 15 minutes.",
    });
    await knock("ann");
    t.mock.timers.tick(15 * MINUTE);
    await knock("ann", 5);
    await assert.rejects(knock("ann"), { message: "Too many knocks. Try again in 60 minutes." });
});
