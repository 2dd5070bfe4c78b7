import { getStateFromPath } from "@react-navigation/native";
import { withoutSentenceEnd } from "../../contract/links";
import { readInviteAhead } from "../hooks/invites";
import { launchingLink, linkPrefixes } from "./launch";
import { SCREENS, TABS } from "./routes";

const pathsOf = (screens) =>
    Object.fromEntries(Object.entries(screens).map(([name, { path }]) => [name, path]));

/** Opens the server's own links and turnout:// ones, cold or running, with Home underneath. */
export const createLinking = () => ({
    prefixes: linkPrefixes(),
    getStateFromPath: (path, config) => getStateFromPath(withoutSentenceEnd(path), config),
    config: { initialRouteName: "Main", screens: { Main: { screens: pathsOf(TABS) }, ...pathsOf(SCREENS) } },
});

/** Asks about the invite that opened the app, if one did, while the navigator is still starting. */
export async function lookAheadOfLink() {
    const code = withoutSentenceEnd(await launchingLink()).match(/\/invite\/([\w-]+)$/)?.[1];
    if (code) readInviteAhead(code);
}
