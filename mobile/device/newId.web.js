// A browser has no crypto.randomUUID on a plain http address.
export { v4 as newId } from "uuid";
