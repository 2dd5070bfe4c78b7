import { readableAddress } from "../../../contract/address";
import { ChangeAddressForm } from "../../components/accounts/ChangeAddressForm";
import { ConfirmAddressPrompt } from "../../components/accounts/ConfirmAddressPrompt";
import { ContactSharing } from "../../components/accounts/ContactSharing";
import { DeleteAccount } from "../../components/accounts/DeleteAccount";
import { OperatorLinks } from "../../components/accounts/OperatorLinks";
import { PasswordForm } from "../../components/accounts/PasswordForm";
import { ProfileForm } from "../../components/accounts/ProfileForm";
import { CalendarFeed } from "../../components/calendar/CalendarFeed";
import { Header } from "../../components/Header";
import { NotificationSettings } from "../../components/notices/NotificationSettings";
import { PermissionHint } from "../../components/notices/PermissionHint";
import { OptionRow, OptionRows } from "../../components/OptionRow";
import { BlockedPeopleRow } from "../../components/safety/BlockedPeopleRow";
import { Screen } from "../../components/Screen";
import { Sheet } from "../../components/Sheet";
import { Pending } from "../../components/States";
import { signOut, useMe } from "../../hooks/account";

/** { sheet? }: "password" or "delete" is open over it. */
export default function ProfileScreen({ navigation, route: { params } }) {
    const account = useMe();
    const me = account.data;
    const open = (sheet) => navigation.setParams({ sheet });
    const close = () => open(undefined);

    function handOver(id) {
        close();
        navigation.navigate("Group", { id, tab: "members" });
    }

    const passwordTitle = me?.has_password ? "Change password" : "Set a password";
    return (
        <Screen scrolls header={<Header hasBack={false} eyebrow="Settings" title="Your" accent="profile" />}>
            {me ? (
                <>
                    <ProfileForm me={me} />
                    <ContactSharing me={me} />
                    <ConfirmAddressPrompt />
                    <PermissionHint />
                    <OptionRows>
                        <NotificationSettings />
                        <CalendarFeed />
                        <OptionRow
                            icon="mail-outline"
                            title="Email address"
                            value={readableAddress(me.email)}
                        >
                            {(closeSheet) => <ChangeAddressForm me={me} onDone={closeSheet} />}
                        </OptionRow>
                        <OptionRow
                            icon="key-outline"
                            title={passwordTitle}
                            onPress={() => open("password")}
                        />
                        <BlockedPeopleRow />
                    </OptionRows>
                    <Sheet title={passwordTitle} isOpen={params?.sheet === "password"} onClose={close}>
                        <PasswordForm me={me} onDone={close} />
                    </Sheet>
                </>
            ) : (
                <Pending resource={account} />
            )}
            <OptionRows>
                <OptionRow icon="log-out-outline" title="Sign out" onPress={signOut} />
                <OptionRow icon="trash-outline" title="Delete account" onPress={() => open("delete")} />
            </OptionRows>
            <OperatorLinks />
            <Sheet title="Delete account" isOpen={params?.sheet === "delete"} onClose={close}>
                <DeleteAccount onHandOver={handOver} />
            </Sheet>
        </Screen>
    );
}
