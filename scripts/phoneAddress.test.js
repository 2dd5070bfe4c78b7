import assert from "node:assert/strict";
import { test } from "node:test";
import { phoneAddress } from "./phoneAddress.js";

const WIFI = { address: "192.168.1.20", internal: false };
const LOOPBACK = { address: "127.0.0.1", internal: true };

test("a phone is sent to the address on the local network, unless another is set", () => {
    assert.equal(phoneAddress({}, WIFI), "http://192.168.1.20:4000");
    assert.equal(phoneAddress({ PORT: "5000" }, WIFI), "http://192.168.1.20:5000");
    assert.equal(
        phoneAddress({ PUBLIC_URL: "https://events.example.org" }, LOOPBACK),
        "https://events.example.org",
    );
});

test("a computer on no network has no address for a phone", () => {
    assert.equal(phoneAddress({}, LOOPBACK), undefined);
});
