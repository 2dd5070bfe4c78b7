import { lazyPart } from "../components/lazyPart";

export const LiveUpdates = lazyPart("LiveUpdates");
