import { calendarFeedReply } from "../../contract/calendar";
import { api } from "../utils/api";
import { remember } from "../utils/cache";
import { useResource } from "./resource";

const PATH = "/me/calendar-feed";

export const useCalendarFeed = () => useResource(PATH, calendarFeedReply);

export const openCalendarFeed = async () => remember(PATH, await api.post(PATH, {}, calendarFeedReply));

export const revokeCalendarFeed = async () => remember(PATH, await api.delete(PATH, calendarFeedReply));
