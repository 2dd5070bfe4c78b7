import { openLink } from "../utils/openLink";
import { useLoaded } from "./lazyPart";
import { Text } from "./Text";

const SAFE_LINK = /^(https?|mailto):/i;

/** Someone's words, in which web and mail addresses can be tapped. Nothing else in them is interpreted. */
export function LinkedText({ text, variant, linkTone = "accent", ...props }) {
    // The library comes with the second script. Until then the words are plain.
    const findLinks = useLoaded((loaded) => loaded.findLinks);
    const parts = findLinks?.(text).map((token, index) => {
        const address = token.toHref("https");
        if (!token.isLink || !SAFE_LINK.test(address)) return token.toString();
        return (
            <Text
                key={index}
                role="link"
                variant={variant}
                tone={linkTone}
                className="underline"
                onPress={() => openLink(address)}
            >
                {token.toString()}
            </Text>
        );
    });
    return (
        <Text selectable variant={variant} {...props}>
            {parts ?? text}
        </Text>
    );
}
