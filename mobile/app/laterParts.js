// The web's second script: the other screens, and what the first ones can start without.
export { tokenize as findLinks } from "linkifyjs";
export { RemoteImage } from "../components/RemoteImage";
export { QuestionsHost } from "../components/rsvps/QuestionsHost";
export { RootToastHost, ToastHost } from "../components/ToastHost";
export * from "./laterScreens";
export { WebUpdates } from "./WebUpdates";
