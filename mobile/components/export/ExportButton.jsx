import { useAction } from "../../hooks/action";
import { Button } from "../Button";

/** `open` fetches the spreadsheet and hands it over. */
export function ExportButton({ open, ...button }) {
    const [run, isBusy] = useAction(open);
    return (
        <Button
            label="Export to Excel"
            icon="download-outline"
            kind="outline"
            isBusy={isBusy}
            onPress={run}
            {...button}
        />
    );
}
