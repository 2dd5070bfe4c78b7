import { useState } from "react";
import { ORGANIZER_ROLES } from "../../../contract/groups";
import { ExportButton } from "../../components/export/ExportButton";
import { Header } from "../../components/Header";
import { PeriodChoice, periodOfDays, recentDays } from "../../components/record/PeriodChoice";
import { RecordTable } from "../../components/record/RecordTable";
import { Footer, Screen } from "../../components/Screen";
import { Empty, Pending } from "../../components/States";
import { useGroupDetails } from "../../hooks/groups";
import { openRecordFile } from "../../hooks/record";

/** For a group's organizers: who came, who waited, and who owes what. */
export default function RecordScreen({ route: { params } }) {
    const details = useGroupDetails(params.id);
    const [days, setDays] = useState(recentDays);
    const group = details.data;
    const header = <Header eyebrow={group?.name} title="Record" />;
    if (!ORGANIZER_ROLES.includes(group?.my_role)) {
        return (
            <Screen scrolls header={header}>
                {group ? (
                    <Empty icon="lock-closed-outline" title="Only for the group's organizers" />
                ) : (
                    <Pending resource={details} />
                )}
            </Screen>
        );
    }

    const period = periodOfDays(days);
    const footer = (
        <Footer>
            <ExportButton open={() => openRecordFile(group, period)} />
        </Footer>
    );
    return (
        <Screen header={header} footer={footer}>
            <RecordTable group={group} period={period}>
                <PeriodChoice days={days} onChange={setDays} />
            </RecordTable>
        </Screen>
    );
}
