import { execFileSync } from "node:child_process";
import { dirname, join } from "node:path";
import { act, fireEvent, screen } from "@testing-library/react-native";
import { colorScheme } from "nativewind";
import { Platform } from "react-native";
import { getWarnings, registerCSS, setupAllComponents } from "react-native-css-interop/test";
import { createEvent, createGroup } from "../../server/testing/scenes";
import { openApp, person, press } from "../testing/app";
import { COLORS } from "../theme";

/* Elsewhere class names are only props. Here NativeWind turns them into styles, as it does on a phone. */

const css = execFileSync(
    process.execPath,
    [require.resolve("tailwindcss/lib/cli"), "-i", "app/globals.css", "--no-autoprefixer"],
    {
        cwd: join(dirname(expect.getState().testPath), ".."),
        env: { ...process.env, NATIVEWIND_OS: Platform.OS },
        encoding: "utf8",
        stdio: "pipe",
    },
);

beforeEach(() => {
    setupAllComponents();
    registerCSS(css, { inlineRem: 16, ignorePropertyWarningRegex: ["^--tw-"] });
    // NativeWind logs when a change of classes remounts a component, which loses its state.
    jest.spyOn(console, "log").mockClear();
});

afterEach(() => {
    expect(console.log).not.toHaveBeenCalled();
    expect([...getWarnings().keys()]).toEqual([]);
});

test("an event is answered with styles on, and follows the phone's theme", async () => {
    const host = await person();
    const event = await createEvent(host, { capacity: 2 });
    await openApp(host, `/events/${event.id}`);
    await press("Going");

    const standing = await screen.findByText("You are going");
    expect(standing).toHaveStyle({ fontFamily: "SpaceGrotesk-Bold" });
    const back = () => screen.getByRole("button", { name: "Back" });
    expect(back()).toHaveStyle({ width: 44, height: 44, backgroundColor: rgba(COLORS.light.card) });
    act(() => colorScheme.set("dark"));
    expect(back()).toHaveStyle({ backgroundColor: rgba(COLORS.dark.card) });
});

test("the tabs and the main screens use only classes that a phone can draw", async () => {
    const host = await person();
    const group = await createGroup(host);
    const event = await createEvent(host, { group_id: group.id });
    await openApp(host);
    for (const name of ["Discover", "Inbox", "Profile", "Home"]) {
        fireEvent.press(await screen.findByRole("tab", { name }));
        await screen.findByRole("tab", { name, selected: true });
    }
    for (const path of [
        `/groups/${group.id}`,
        "/event-form",
        `/events/${event.id}/attendees`,
        `/threads/${group.thread_id}`,
    ]) {
        screen.unmount();
        await openApp(host, path);
        await screen.findAllByRole("heading");
    }
});

const rgba = (hex) =>
    `rgba(${hex
        .match(/\w\w/g)
        .map((pair) => parseInt(pair, 16))
        .join(", ")}, 1)`;
