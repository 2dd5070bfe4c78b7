import { createURL, getInitialURL } from "expo-linking";
import { serverUrl } from "../utils/serverUrl";

export const launchingLink = async () => (await getInitialURL()) ?? "";

/** The first is Expo Go's. */
export const linkPrefixes = () => [createURL("/"), "turnout://", serverUrl()];
