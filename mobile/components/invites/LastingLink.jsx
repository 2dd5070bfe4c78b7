import { useHealth } from "../../hooks/health";
import { useLastingLink } from "../../hooks/inviting";
import { Pending } from "../States";
import { LinkTools } from "./LinkTools";

const HINTS = {
    open: "It never expires, and shows the details without a sign-in.",
    invite: "It never expires, but works only for people with an account. Newcomers here need an invite.",
};

/** An open item's own address. */
export function LastingLink({ target }) {
    const link = useLastingLink(target);
    const { signup } = useHealth();
    if (!link.data) return <Pending resource={link} />;
    return <LinkTools label="Lasting link" url={link.data.url} words={target.title} hint={HINTS[signup]} />;
}
