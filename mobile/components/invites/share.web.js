/** Desktop browsers, and any page on plain HTTP, have no share sheet. */
export const canShare = "share" in navigator;

export const shareLink = (text, url) =>
    navigator.share({ text, url }).catch((error) => {
        // Closing the sheet is not a failure.
        if (error.name !== "AbortError") throw error;
    });

export const savePicture = (href, download) =>
    Object.assign(document.createElement("a"), { href, download }).click();
