import { noticesReply, noticeTypesReply, openedNoticeReply, preferencesReply } from "../../contract/notices";
import { PLAN_LENGTH, planReply } from "../../contract/reminders";
import { api, withQuery } from "../utils/api";
import { refresh, remember } from "../utils/cache";
import { navigator } from "../utils/navigation";
import { usePagedList, useResource } from "./resource";

const PREFERENCES = "/me/notify-prefs";

const ASKING_MILLISECONDS = 2000;

const SCREEN_OF = { event: "Event", group: "Group", thread: "Chat", task_list: "TaskList", poll: "Poll" };

export const useNotices = () => usePagedList("/notices", noticesReply);

/** The list, and Home for the bell's count. */
const refreshNotices = () => refresh("/notices", "/home");

/** My coming reminders, soonest first. */
export const useReminderPlan = () => useResource("/reminders", planReply);

/** Those of one event. They are read by themselves only when the whole plan may have been cut short. */
export function useRemindersOf(eventId) {
    const plan = useReminderPlan().data?.items;
    const isCutShort = plan?.length >= PLAN_LENGTH;
    const own = useResource(isCutShort ? withQuery("/reminders", { event_id: eventId }) : null, planReply);
    return isCutShort ? own.data?.items : plan?.filter(({ target_id }) => target_id === eventId);
}

export const usePreferences = () => useResource(PREFERENCES, preferencesReply);

export const useNoticeTypes = () => useResource("/notice-types", noticeTypesReply);

export async function setPreference(type, isOn) {
    await api.patch(PREFERENCES, { [type]: isOn });
    await remember(PREFERENCES, (held) => ({ ...held, [type]: isOn }));
    refresh("/reminders");
}

export async function markAllRead() {
    await api.post("/notices/read");
    await refreshNotices();
}

export const useOpenedNotice = (id) => useResource(`/notices/${id}`, openedNoticeReply);

/** The arguments of `navigate` for where a notice leads. One that leads nowhere has a page of its own. */
function destinationOf({ id, target_type, target_id, invite_code, why_gone }) {
    if (invite_code) return ["Invite", { code: invite_code }];
    const screen = !why_gone && SCREEN_OF[target_type];
    return screen ? [screen, { id: target_id }] : ["Notice", { id }];
}

/** Only the server knows whether the target is gone. If it is slow to say, the target is tried. */
function askWhereItLeads(notice) {
    return new Promise((resolve) => {
        const timer = setTimeout(resolve, ASKING_MILLISECONDS, notice);
        api.get(`/notices/${notice.id}`, openedNoticeReply)
            .then(resolve, () => resolve(notice))
            .finally(() => clearTimeout(timer));
    });
}

/** Goes to what a notice or a scheduled reminder is about. If it cannot be marked read, it stays unread. */
export async function openNotice(notice) {
    if (notice.id && !notice.read) markRead(notice.id).catch(() => {});
    navigator.navigate(...destinationOf(notice.id ? await askWhereItLeads(notice) : notice));
}

export async function markRead(id) {
    await api.post(`/notices/${id}/read`);
    await refreshNotices();
}
