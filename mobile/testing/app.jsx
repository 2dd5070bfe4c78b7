import { randomUUID } from "node:crypto";
import { fireEvent, render, screen } from "@testing-library/react-native";
import { Linking } from "react-native";
import App from "../app/App";
// Compiling these takes many seconds on a cold cache, which would count against the first test's waits.
import "../app/laterParts";
import { beginSession, endSession } from "../context/session";

function clientFor(token) {
    const call = (method) => async (path, body) => {
        const response = await fetch(`${process.env.TEST_SERVER_URL}/api${path}`, {
            method,
            headers: { "content-type": "application/json", authorization: `Bearer ${token}` },
            body: JSON.stringify(body),
        });
        const reply = await response.json();
        if (!response.ok) throw Object.assign(new Error(), reply.error);
        return reply;
    };
    return {
        get: call("GET"),
        post: call("POST"),
        put: call("PUT"),
        patch: call("PATCH"),
        delete: call("DELETE"),
    };
}

/** A new account on the test server, which calls the API as in the server's tests and suits their scenes. */
export async function person(name = "Ada") {
    const details = { display_name: name, email: `${randomUUID()}@example.org`, password: "a long password" };
    const { token, user } = await clientFor("").post("/auth/sign-up", details);
    return { ...details, id: user.id, name, token, user, ...clientFor(token) };
}

/** Starts the whole app cold, as this person or signed out, as if from a tap on `link`. A bare path is under turnout://. */
export async function openApp(who, link) {
    if (who) beginSession(who);
    else endSession();
    jest.spyOn(Linking, "getInitialURL").mockResolvedValue(link?.replace(/^\//, "turnout://") ?? null);
    render(<App />);
    await screen.findAllByRole("button");
}

export async function press(name) {
    fireEvent.press(await screen.findByRole("button", { name }));
}

export const type = async (label, text) => fireEvent.changeText(await screen.findByLabelText(label), text);
