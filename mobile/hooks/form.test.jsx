import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { Refusal } from "../../contract/errors";
import { Button } from "../components/Button";
import { FormField } from "../components/Form";
import { useDialog } from "../context/dialog";
import { beginSession, endSession } from "../context/session";
import { useCloseGuard, useDraftForm, useSubmit } from "./form";

const BLANK = { title: "", note: "", password: "", code: "" };

function Form({ values = BLANK, save }) {
    const form = useDraftForm("task", { values });
    const [submit] = useSubmit(form, (details) => save(form.draft, details));
    const close = useCloseGuard(form, () => {});
    return (
        <>
            {Object.keys(BLANK).map((name) => (
                <FormField key={name} control={form.control} name={name} label={name} />
            ))}
            <Button label="Save" onPress={submit} />
            <Button label="Close" onPress={close} />
        </>
    );
}

const settle = async (step = () => {}) => await act(async () => void step());
const type = (name, text) => settle(() => fireEvent.changeText(screen.getByLabelText(name), text));
const press = (name) => settle(() => fireEvent.press(screen.getByLabelText(name)));
const shown = (name) => screen.getByLabelText(name).props.value;

async function open(props) {
    render(<Form {...props} />);
    await settle();
}

async function restart(props) {
    screen.unmount();
    await open(props);
}

const signInAs = (id) => settle(() => beginSession({ token: id, user: { id } }));

beforeEach(async () => {
    await signInAs("ada");
    await AsyncStorage.clear();
});

test("only what was touched is sent, and the other fields follow the server", async () => {
    const sent = [];
    const save = (draft, details) => sent.push(draft.edits(details));
    await open({ values: { ...BLANK, title: "Nets", note: "Two" }, save });
    await type("title", "Bibs");
    screen.rerender(<Form values={{ ...BLANK, title: "Cones", note: "Three" }} save={save} />);

    expect([shown("title"), shown("note")]).toEqual(["Bibs", "Three"]);
    await press("Save");
    expect(sent).toEqual([{ title: "Bibs" }]);
});

test("typing survives a restart, but a password or a code is never stored", async () => {
    await open();
    for (const name of ["title", "password", "code"]) await type(name, `typed ${name}`);
    await restart();

    expect(["title", "password", "code"].map(shown)).toEqual(["typed title", "", ""]);
    const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
    expect(JSON.stringify(stored)).not.toMatch(/typed (password|code)/);
});

test.each([
    ["saving", () => press("Save")],
    ["discarding", () => press("Close").then(() => settle(() => useDialog.getState().question.settle(true)))],
    ["signing out", () => settle(() => endSession()).then(() => signInAs("ada"))],
    ["changing accounts", () => signInAs("ben")],
])("%s forgets the typing", async (_, end) => {
    await open({ save() {} });
    await type("title", "Bibs");
    await restart({ save() {} });
    await end();
    await restart();
    expect(shown("title")).toBe("");
});

test("after a lost reply and a restart, one thing is made, with what was retyped", async () => {
    const made = new Map();
    async function create({ client_id, ...details }) {
        if (made.has(client_id)) return made.get(client_id);
        made.set(client_id, details);
        if (made.size === 1) throw new Refusal("unreachable", "Cannot reach the server.");
        return details;
    }
    const save = (draft, { title, note }) => draft.createOnce({ title, note }, create, Object.assign);
    await open({ save });
    await type("title", "Bibs");
    await press("Save");
    await restart({ save });
    await type("note", "Ten");
    await press("Save");
    expect([...made.values()]).toEqual([{ title: "Bibs", note: "Ten" }]);

    await type("title", "Cones");
    await press("Save");
    expect([...made.values()].map(({ title }) => title)).toEqual(["Bibs", "Cones"]);
});
