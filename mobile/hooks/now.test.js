import { act, renderHook } from "@testing-library/react-native";
import { learnServerTime, serverTime } from "../utils/serverClock";
import { useNow } from "./now";

beforeEach(() => jest.useFakeTimers({ now: Date.parse("2030-03-01T12:00:00.400Z") }));
afterEach(() => jest.useRealTimers());

test("a device whose clock is right is not corrected", () => {
    learnServerTime("Fri, 01 Mar 2030 12:00:00 GMT", Date.now() - 300);
    learnServerTime(null, Date.now());
    expect(serverTime()).toBe("2030-03-01T12:00:00.400Z");
});

test("on a device that is five minutes slow, a moment arrives by the server's clock", () => {
    learnServerTime("Fri, 01 Mar 2030 12:05:00 GMT", Date.now());
    const opening = "2030-03-01T12:05:03.000Z";
    const { result } = renderHook(() => useNow(null, "2030-03-02T00:00:00.000Z", opening));
    act(() => jest.advanceTimersByTime(2999));
    expect(result.current).toBe("2030-03-01T12:05:00.000Z");
    act(() => jest.advanceTimersByTime(1));
    expect(result.current).toBe(opening);
});

test("a device that is fast is never left ahead of the server", () => {
    learnServerTime("Fri, 01 Mar 2030 11:00:00 GMT", Date.now() - 300);
    expect(serverTime()).toBe("2030-03-01T11:00:00.000Z");
});
