import { act, renderHook } from "@testing-library/react-native";
import { useState } from "react";
import { toast } from "../utils/toast";
import { useChoice } from "./choice";

/** A choice on a slow link. The test answers each entry of `sent` with `accept()` or `refuse(message)`. */
function slowChoice() {
    const sent = [];
    const { result } = renderHook(() => {
        const [stored, setStored] = useState("none");
        return useChoice(stored, (choice) =>
            new Promise((accept, reject) => {
                sent.push({ choice, accept, refuse: (message) => reject(new Error(message)) });
            }).then(() => setStored(choice)),
        );
    });
    const tap = (...choices) => act(async () => choices.forEach((choice) => result.current[1](choice)));
    return { sent, tap, state: () => ({ shown: result.current[0], isSaving: result.current[2] }) };
}

const failure = jest.spyOn(toast, "failure").mockImplementation(() => {});
afterEach(() => failure.mockClear());

test("the last tap shows at once and is saved last, and those between are never sent", async () => {
    const { sent, tap, state } = slowChoice();
    await tap("red", "green", "blue");
    expect(state()).toEqual({ shown: "blue", isSaving: true });
    expect(sent).toHaveLength(1);

    await act(async () => sent[0].accept());
    expect(state()).toEqual({ shown: "blue", isSaving: true });
    await act(async () => sent[1].accept());
    expect(sent.map(({ choice }) => choice)).toEqual(["red", "blue"]);
    expect(state()).toEqual({ shown: "blue", isSaving: false });
});

test("only the last tap's failure is told, and what is stored shows again", async () => {
    const { sent, tap, state } = slowChoice();
    await tap("red", "blue");
    await act(async () => sent[0].refuse("Red failed."));
    await act(async () => sent[1].refuse("Blue failed."));
    expect(failure.mock.calls).toEqual([["Blue failed."]]);
    expect(state()).toEqual({ shown: "none", isSaving: false });
});
