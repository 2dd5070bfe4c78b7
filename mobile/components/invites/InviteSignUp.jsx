import { readableAddress } from "../../../contract/address";
import { dropKeptAnswer, keepAnswer, useKeptAnswer } from "../../context/keptAnswer";
import { AccountForm } from "../accounts/AccountForm";
import { sharedFieldsOf } from "../accounts/ContactChoice";
import { Banner } from "../Banner";
import { Field, Labelled } from "../Field";
import { AnswerRow } from "../rsvps/AnswerRow";
import { Text } from "../Text";

/** All that an emailed invite asks of someone with no account. */
export const NewcomerName = ({ address, ...field }) => (
    <>
        <Text variant="small" tone="muted">
            This invite is for <Text variant="smallStrong">{readableAddress(address)}</Text>. Taking it makes
            an account for that address, with no password to think of.
        </Text>
        <Field label="Your name" autoComplete="name" autoCapitalize="words" {...field} />
    </>
);

/** Opening a link changes nothing, but signing in under it is saying yes. `onSignedIn` gets the tapped answer, if any. */
export function SignInUnderInvite({ invite, onSignedIn }) {
    const { code, target_id, is_personal } = invite;
    const isEvent = invite.target_type === "event";
    const answer = useKeptAnswer(target_id);

    function arrive(user) {
        if (isEvent) onSignedIn(answer);
        // Whoever shares contact details first chooses which of them the group sees.
        else if (sharedFieldsOf(user).length === 0) onSignedIn();
    }
    return (
        <>
            {isEvent && (
                <Labelled
                    label="Are you going?"
                    hint={
                        answer
                            ? "Your answer is sent once you have signed in below."
                            : "Or leave it, and see the details first."
                    }
                >
                    <AnswerRow
                        status={answer?.status}
                        onPress={(status) =>
                            status === answer?.status ? dropKeptAnswer() : keepAnswer(target_id, { status })
                        }
                    />
                </Labelled>
            )}
            {is_personal && (
                <Banner
                    tone="accent"
                    icon="mail-outline"
                    message="Use the address that this invite was sent to."
                />
            )}
            <AccountForm
                submitLabel={isEvent ? "Join and answer" : "Join the group"}
                inviteCode={code}
                hasAccount={is_personal}
                onSignedIn={arrive}
            />
        </>
    );
}
