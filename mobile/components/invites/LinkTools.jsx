import { useState } from "react";
import { View } from "react-native";
import { previewPath } from "../../../contract/links";
import { useAction } from "../../hooks/action";
import { copyText } from "../../utils/clipboard";
import { openLink } from "../../utils/openLink";
import { serverUrl } from "../../utils/serverUrl";
import { Button } from "../Button";
import { Field } from "../Field";
import { RemoteImage } from "../RemoteImage";
import { canShare, savePicture, shareLink } from "./share";

/** A link with all that can be done with it: share it with `words`, copy it, and show, save or print its QR code. */
export function LinkTools({ url, words, ...field }) {
    const [showsCode, setShowsCode] = useState(false);
    const [share] = useAction(() => shareLink(words, url));
    const [copy] = useAction(() => copyText(url, "Link"));
    return (
        <>
            <Field value={url} readOnly selectTextOnFocus {...field} />
            {canShare && <Button label="Send link" icon="share-outline" onPress={share} />}
            <View className="flex-row flex-wrap gap-2.5">
                <Button
                    label="Copy link"
                    icon="copy-outline"
                    kind={canShare ? "outline" : "primary"}
                    className="grow"
                    onPress={copy}
                />
                <Button
                    label="QR code"
                    icon="qr-code-outline"
                    kind="outline"
                    className="grow"
                    aria-expanded={showsCode}
                    onPress={() => setShowsCode(!showsCode)}
                />
            </View>
            {showsCode && <QrCode path={`/${url.split("/").slice(-2).join("/")}`} />}
        </>
    );
}

function QrCode({ path }) {
    const picture = previewPath(path, "qr.png");
    const [save, isSaving] = useAction(() => savePicture(serverUrl() + picture, "QR code.png"));
    const print = () => openLink(serverUrl() + previewPath(path, "poster"));
    const small = { kind: "outline", size: "small", className: "grow" };
    return (
        <>
            <View
                role="img"
                aria-label="QR code of the link"
                accessible
                className="size-56 self-center overflow-hidden rounded-3xl border border-line bg-white"
            >
                <RemoteImage url={picture} />
            </View>
            <View className="flex-row flex-wrap gap-2.5">
                <Button
                    {...small}
                    label="Save picture"
                    icon="download-outline"
                    isBusy={isSaving}
                    onPress={save}
                />
                <Button {...small} label="Print a poster" icon="print-outline" onPress={print} />
            </View>
        </>
    );
}
