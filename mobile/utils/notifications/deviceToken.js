import AsyncStorage from "@react-native-async-storage/async-storage";
import { newId } from "../../device/newId";

const KEY = "turnout.device";

/** With no push vendor to issue one, the token is a random name that this installation keeps. */
export async function deviceToken() {
    const token = (await AsyncStorage.getItem(KEY)) ?? `local-${newId()}`;
    await AsyncStorage.setItem(KEY, token);
    return token;
}
