import { readFile } from "node:fs/promises";
import { dirname, join } from "node:path";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { launchImageLibraryAsync } from "expo-image-picker";
import * as SecureStore from "expo-secure-store";
import { IMAGE_LIMITS } from "../../../contract/images";
import { queueMessage } from "../../context/outbox";
import { openApp, person, press, type } from "../../testing/app";
import { fakeSocket } from "../../testing/fakeSocket";

const mockFiles = new Map();

jest.mock("expo-image-picker", () => ({ launchImageLibraryAsync: jest.fn() }));
jest.mock("expo-file-system", () => ({
    File: function File(uri) {
        this.bytes = async () => mockFiles.get(uri);
    },
}));

function nextPickIs(bytes) {
    const uri = "file:///cache/picked.jpg";
    mockFiles.set(uri, bytes);
    launchImageLibraryAsync.mockResolvedValueOnce({ canceled: false, assets: [{ uri }] });
}

const storedSession = () => SecureStore.getItem("turnout.session") ?? "";
const signInButton = () => screen.findByRole("button", { name: "Create account" });

async function signInAs({ email, password }) {
    fireEvent.press(await screen.findByRole("radio", { name: "Sign in" }));
    await type("Email", email);
    await type("Password", password);
    await press("Sign in");
}

test("signing out clears the secure store, and signing in fills it again", async () => {
    const ada = await person();
    await openApp(ada, "/profile");
    await press("Sign out");
    await signInButton();
    expect(storedSession()).not.toContain(ada.token);

    await signInAs(ada);
    await waitFor(() => expect(storedSession()).toContain(ada.id));
});

test("signing out asks first when messages would be lost", async () => {
    const ada = await person();
    await openApp(ada, "/profile");
    queueMessage("a thread", "Hello");
    await press("Sign out");
    await screen.findByText("1 unsent message will be lost.");
    expect(storedSession()).toContain(ada.token);
    await press("Sign out anyway");
    await signInButton();
});

test("a 401 clears the token and returns to Sign-in, which says why", async () => {
    const ada = await person();
    await openApp(ada, "/profile");
    await screen.findByLabelText("Your name");
    await ada.post("/auth/sign-out");
    fakeSocket().close("io server disconnect");
    await screen.findByText(/^You were signed out/);
    expect(screen.getByRole("radio", { name: "Sign in" })).toBeChecked();
    expect(storedSession()).not.toContain(ada.token);
});

test("an unreachable server shows an error and keeps the form", async () => {
    const ada = await person();
    await openApp(null);
    const network = jest
        .spyOn(globalThis, "fetch")
        .mockRejectedValue(new TypeError("Network request failed"));
    await signInAs(ada);
    await screen.findByText(/Cannot reach the server/);
    network.mockRestore();
    await press("Sign in");
    await waitFor(() => expect(storedSession()).toContain(ada.id));
});

test("a photo from the phone's library becomes the avatar", async () => {
    const ada = await person();
    await openApp(ada, "/profile");
    nextPickIs(
        new Uint8Array(await readFile(join(dirname(expect.getState().testPath), "../../assets/icon.png"))),
    );
    await press("Choose photo");
    await screen.findByRole("button", { name: "Change photo" });
    expect((await ada.get("/me")).avatar_url).toMatch(/^\/api\/images\//);
});

test.each([
    ["is too heavy", new Uint8Array(IMAGE_LIMITS.bytes + 1), /at most 20 MB/],
    ["is not a picture", new Uint8Array(100), /not a picture/],
])("a file that %s is refused in words", async (_, bytes, words) => {
    const ada = await person();
    await openApp(ada, "/profile");
    nextPickIs(bytes);
    await press("Choose photo");
    await screen.findByText(words);
    expect((await ada.get("/me")).avatar_url).toBeNull();
});
