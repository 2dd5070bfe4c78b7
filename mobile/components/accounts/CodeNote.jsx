import { useEffect, useEffectEvent } from "react";
import { CODE_MINUTES } from "../../../contract/accounts";
import { readableAddress } from "../../../contract/address";
import { useHealth } from "../../hooks/health";
import { Banner } from "../Banner";
import { Text } from "../Text";

/** The server may learn that its mail is failing only by trying this very code. */
const SECOND_LOOKS = [2000, 15_000];

/** Says what became of the code that was asked for `email`. */
export function CodeNote({ email, hasCode }) {
    const { sends_mail, isMailWorking, reload } = useHealth();
    const lookAgain = useEffectEvent(reload);
    useEffect(() => {
        const timers = SECOND_LOOKS.map((delay) => setTimeout(() => lookAgain(), delay));
        return () => timers.forEach(clearTimeout);
    }, []);

    const address = readableAddress(email);
    if (hasCode) return <Text tone="muted">Enter the six digits for {address}.</Text>;
    if (isMailWorking) {
        return (
            <Text tone="muted">
                Six digits are on their way to {address}. They work for {CODE_MINUTES} minutes.
            </Text>
        );
    }
    const message = sends_mail
        ? `This server cannot send mail right now. Try again later, or ask whoever runs it for a code for ${address}.`
        : `This server sends no mail. Ask whoever runs it for the code for ${address}.`;
    return <Banner icon="mail-outline" message={message} />;
}
