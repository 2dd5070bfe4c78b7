import { useResource } from "./resource";

const UNTIL_KNOWN = { sends_mail: true, mail_failing: false, signup: "open" };

/** How the server is set up, and whether its mail is going out. */
export function useHealth() {
    const { data = UNTIL_KNOWN, reload } = useResource("/health");
    return { ...data, isMailWorking: data.sends_mail && !data.mail_failing, reload };
}
