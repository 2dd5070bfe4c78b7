import assert from "node:assert/strict";
import { test } from "node:test";
import { Server } from "socket.io";
import { joinPeers } from "../../platform/sockets/peers.js";
import { eventually } from "../../testing/mailbox.js";
import { startTestServer } from "../../testing/server.js";

// Only PostgreSQL has several servers.
if (process.env.DATABASE_URL) {
    test("news of every size around PostgreSQL's 8,000 bytes reaches another server", async (t) => {
        const server = await startTestServer();
        const other = new Server();
        const leave = await joinPeers(other, server.app);
        t.after(() => leave().then(server.close));

        const heard = [];
        other.on("sized", (text) => heard.push(text.length));
        const sizes = Array.from({ length: 200 }, (_, index) => 7801 + index);
        for (const size of sizes) server.app.io.serverSideEmit("sized", "x".repeat(size));
        await eventually(() => heard.length === sizes.length, "every size");
        assert.deepEqual(heard.sort(), sizes);
    });
}
