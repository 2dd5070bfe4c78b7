import sharp from "sharp";
import { unsubscribeToken } from "../subjects/mail/unsubscribe.js";
import { say } from "./chat.js";
import { SUBJECTS } from "./routeTable.js";

const canvas = { width: 64, height: 64, channels: 3, background: "#2563eb" };
const picture = await sharp({ create: canvas }).png().toBuffer();

/**
 * Puts one of everything into a group or an event, through the API, and gives the scene that the rows of
 * `routeTable.js` are called in. The bystander has joined it, and the rows that act on a person act on them.
 */
export async function furnish(scope, { organizer, bystander, settings }) {
    const inScope = { scope_type: scope.type, scope_id: scope.id };
    const target = { target_type: scope.type, target_id: scope.id };
    const link = await organizer.post("/invites", { ...target, link: true });
    const spareLink = await organizer.post("/invites", { ...target, link: true });
    const poll = await organizer.post("/polls", {
        ...inScope,
        question: "Where?",
        options: ["Here", "There"],
    });
    const list = await organizer.post("/task-lists", { ...inScope, title: "Jobs" });
    const task = await organizer.post(`/task-lists/${list.id}/tasks`, {
        title: "Keys",
        assignee_id: bystander.id,
    });
    const message = await say(await bystander.connect(), scope);
    const [notice] = (await bystander.get("/notices?limit=1")).items;
    const cover = scope.type === "group" && (await organizer.put(`/groups/${scope.id}/cover`, picture));

    const ids = {
        ...{ groups: scope.id, events: scope.id, threads: scope.id, user_id: bystander.id },
        ...{
            polls: poll.id,
            "task-lists": list.id,
            tasks: task.id,
            messages: message.id,
            notices: notice.id,
        },
        ...{
            code: link.code,
            invite_id: spareLink.id,
            token: unsubscribeToken(settings, bystander.id, "nudge"),
        },
        images: cover && cover.url.split("/").pop(),
    };
    const scene = { scope, organizer, bystander, settings, picture, ids };
    for (const subject of SUBJECTS) Object.assign(ids, await subject.furnish?.(scene));
    return scene;
}
