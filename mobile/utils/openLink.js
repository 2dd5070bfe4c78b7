import { Linking } from "react-native";
import { toast } from "./toast";

export const openLink = (address) =>
    Linking.openURL(address).catch(() => toast.failure("No app here can open that link."));
