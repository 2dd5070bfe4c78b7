import { counted } from "../../../contract/words";

export const ROLE_NAMES = { owner: "Owner", admin: "Admin", member: "Member" };

export const describeSize = (group) => counted(group.member_count, "member");
