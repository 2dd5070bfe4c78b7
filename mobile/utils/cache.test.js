import AsyncStorage from "@react-native-async-storage/async-storage";
import { waitFor } from "@testing-library/react-native";
import { beginSession, endSession } from "../context/session";
import { held, remember, restoreCache } from "./cache";
import { loadEntries, SAVED_CHARACTERS, SAVED_ROWS, saveEntries } from "./savedCache";

beforeEach(() => beginSession({ token: "token", user: { id: "ana" } }));
afterEach(endSession);

test("what was read is saved for its account alone, and erased when the session ends", async () => {
    await remember("/me", { name: "Ana" });
    await waitFor(async () => expect(await loadEntries("ana")).toEqual([["/me", { name: "Ana" }]]));
    expect(await loadEntries("ben")).toEqual([]);

    endSession();
    expect(await loadEntries("ana")).toEqual([]);
    expect(held("/me")).toBeUndefined();
});

test("the saved copy keeps the latest that fit, shortens long lists and leaves out searches", async () => {
    const large = { text: "x".repeat(SAVED_CHARACTERS * 0.6) };
    const items = Array.from({ length: SAVED_ROWS + 1 }, (_, index) => index);
    const entries = { "/older": large, "/newer": large, "/list": { items, next: "cursor" }, "/list?q=a": {} };
    await saveEntries("ana", Object.entries(entries));
    expect(Object.fromEntries(await loadEntries("ana"))).toEqual({
        "/newer": large,
        "/list": { items: items.slice(0, SAVED_ROWS), next: null },
    });
});

test("restoring never replaces what the server has said since, and passes over a damaged copy", async () => {
    await remember("/fresh", { from: "server" });
    await saveEntries("ana", Object.entries({ "/fresh": { from: "disk" }, "/saved": { from: "disk" } }));
    await restoreCache("ana");
    expect(["/fresh", "/saved"].map((path) => held(path).from)).toEqual(["server", "disk"]);

    await AsyncStorage.setItem("turnout.cache", "{damaged");
    await expect(restoreCache("ana")).resolves.toBeUndefined();
});
