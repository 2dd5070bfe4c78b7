import { SWRConfig } from "swr";

export const CacheProvider = ({ children }) => <SWRConfig>{children}</SWRConfig>;
