import { Header } from "../../components/Header";
import { PollCard } from "../../components/polls/PollCard";
import { Screen } from "../../components/Screen";
import { Pending } from "../../components/States";
import { usePoll } from "../../hooks/polls";
import { useScope } from "../../hooks/scope";

/** Where the notice of a new poll leads. */
export default function PollScreen({ route: { params } }) {
    const resource = usePoll(params.id);
    const poll = resource.data;
    const scope = useScope({ scopeType: poll?.scope_type, scopeId: poll?.scope_id });
    return (
        <Screen scrolls header={<Header eyebrow={scope.name} title="Poll" />}>
            {poll ? (
                <PollCard poll={poll} canManage={scope.data?.can_manage} />
            ) : (
                <Pending resource={resource} />
            )}
        </Screen>
    );
}
