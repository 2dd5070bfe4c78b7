import * as Linking from "expo-linking";
import { toast } from "../../utils/toast";
import { Avatar } from "../Avatar";
import { IconButton } from "../Button";
import { Card } from "../Card";
import { MessageButton } from "../chat/MessageButton";
import { Icon } from "../Icon";
import { Row } from "../Row";
import { Tap } from "../Tap";
import { Text } from "../Text";
import { ROLE_NAMES } from "./wording";

// An address may hold "?" and "&", which would otherwise add recipients or a body to the mail.
const mailUrl = (email) => `mailto:${email.split("@").map(encodeURIComponent).join("@")}`;

// In "+44 (0)20 ...", the zero is dialled only from inside the country.
// A comma makes the phone pause before an extension.
const callUrl = (phone) =>
    `tel:${phone
        .replace(/^(\+\d+\s*)\(0\)/, "$1")
        .replace(/[a-z#]+/i, ",")
        .replace(/[^+\d,]/g, "")}`;

export function MemberCard({ member, isMe, onManage }) {
    const { user_id, display_name, avatar_url, role, email, phone } = member;
    return (
        <Card className="py-2">
            <Row
                before={<Avatar name={display_name} url={avatar_url} size={40} />}
                title={display_name}
                note={isMe ? `${ROLE_NAMES[role]} · you` : ROLE_NAMES[role]}
                noteTone={role === "member" ? "muted" : "accent"}
            >
                <MessageButton userId={user_id} name={display_name} />
                {!isMe && (
                    <IconButton
                        label={`Manage ${display_name}`}
                        icon="ellipsis-horizontal"
                        onPress={onManage}
                    />
                )}
            </Row>
            {email && <Contact verb="Email" icon="mail-outline" value={email} url={mailUrl(email)} />}
            {phone && <Contact verb="Call" icon="call-outline" value={phone} url={callUrl(phone)} />}
        </Card>
    );
}

function Contact({ verb, icon, value, url }) {
    const open = () => Linking.openURL(url).catch(() => toast.failure(`No app here can open ${value}.`));
    return (
        <Tap
            role="link"
            label={`${verb} ${value}`}
            onPress={open}
            className="min-h-11 flex-row items-center gap-[22px] pl-2.5"
        >
            <Icon name={icon} tone="accent" />
            <Text variant="small" tone="accent" className="flex-1">
                {value}
            </Text>
        </Tap>
    );
}
