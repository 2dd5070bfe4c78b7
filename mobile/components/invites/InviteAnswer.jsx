import { useState } from "react";
import { inviteSignUpInput } from "../../../contract/invites";
import { dropKeptAnswer } from "../../context/keptAnswer";
import { askOpenQuestions } from "../../context/questions";
import { beginSession, useSession } from "../../context/session";
import { signOut } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { useChoice } from "../../hooks/choice";
import { acceptInvite, answerInvite, declineInvite, signUpByInvite } from "../../hooks/invites";
import { refresh } from "../../utils/cache";
import { navigator } from "../../utils/navigation";
import { toast } from "../../utils/toast";
import { ContactChoice } from "../accounts/ContactChoice";
import { Banner } from "../Banner";
import { Button, TextButton } from "../Button";
import { AnswerRow } from "../rsvps/AnswerRow";
import { Pending } from "../States";
import { NewcomerName, SignInUnderInvite } from "./InviteSignUp";

/** The ways to say yes or no to an invite, signed in or not. `onEntered` runs once they are in. */
export function InviteAnswer({ invite, onEntered }) {
    const isSignedIn = useSession((session) => session.token !== null);
    const [name, setName] = useState("");
    const [hiddenContacts, setHiddenContacts] = useState({});
    const [problem, setProblem] = useState({});
    const { code } = invite;

    async function takeInvite(answer) {
        if (!useSession.getState().token) beginSession(await signUpByInvite(code, { display_name: name }));
        const event = await (answer ? answerInvite(invite, answer) : acceptInvite(invite, hiddenContacts));
        dropKeptAnswer();
        onEntered?.();
        if (event) askOpenQuestions(event, (replies) => answerInvite(invite, replies));
    }

    function showRefusal(refusal) {
        if (refusal.code === "invite_other_address") return setProblem({ account: refusal.message });
        toast.failure(refusal.message);
        // It may have expired, or its address may have got an account.
        refresh("/invites/");
    }

    const [entering, enter] = useChoice(undefined, async ({ answer }) => {
        const fault =
            !useSession.getState().token && inviteSignUpInput.safeParse({ display_name: name }).error;
        setProblem({ name: fault ? fault.issues[0].message : undefined });
        if (!fault) await takeInvite(answer).catch(showRefusal);
    });
    const [decline, isDeclining] = useAction(() => declineInvite(invite).catch(showRefusal));

    const [switchAccount] = useAction(async () => {
        await signOut();
        setProblem({});
        navigator.navigate("Invite", { code });
        refresh("/invites/");
    });

    if (!isSignedIn && !invite.sign_up_email) {
        return (
            <SignInUnderInvite
                invite={invite}
                onSignedIn={(answer) => enter({ answer, bySigningIn: true })}
            />
        );
    }
    // The item is about to open, and would take away any button from under the finger.
    if (entering?.bySigningIn) return <Pending resource={{}} />;
    if (problem.account) {
        return (
            <>
                <Banner tone="danger" message={problem.account} />
                <Button size="large" label="Use another account" onPress={switchAccount} />
            </>
        );
    }
    return (
        <>
            {invite.status === "declined" && (
                <Banner tone="accent" message="You declined. You can still change your mind." />
            )}
            {!isSignedIn && (
                <NewcomerName
                    address={invite.sign_up_email}
                    value={name}
                    onChangeText={setName}
                    onSubmitEditing={() => invite.target_type === "group" && enter({})}
                    error={problem.name}
                />
            )}
            {invite.target_type === "event" ? (
                <>
                    <AnswerRow
                        sending={entering?.answer?.status}
                        onPress={(status) => enter({ answer: { status } })}
                    />
                    <TextButton label="Accept and see details" onPress={() => enter({})} />
                </>
            ) : (
                <>
                    {isSignedIn && <ContactChoice value={hiddenContacts} onChange={setHiddenContacts} />}
                    <Button
                        size="large"
                        label="Join the group"
                        isBusy={Boolean(entering)}
                        onPress={() => enter({})}
                    />
                    {isSignedIn && invite.is_personal && invite.status === "pending" && (
                        <Button label="Decline" kind="outline" isBusy={isDeclining} onPress={decline} />
                    )}
                </>
            )}
        </>
    );
}
