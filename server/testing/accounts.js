import { openMailbox } from "./mailbox.js";

export const PASSWORD = "correct horse";

export const otherThan = (code) => (code === "000000" ? "000001" : "000000");

/** Steps in and out of accounts on a test server, all through the API. */
export function accountSteps(server) {
    const { stranger, clientWith } = server;
    const mailbox = openMailbox(server.dataDir);
    const asPerson = ({ token, user, ...news }) => ({ ...user, ...news, ...clientWith(token) });
    let made = 0;
    const newAddress = () => `account${++made}@example.org`;

    const steps = {
        newAddress,
        mailbox,
        signUp: async (details) =>
            asPerson(
                await stranger.post("/auth/sign-up", {
                    display_name: "Ann",
                    email: newAddress(),
                    password: PASSWORD,
                    ...details,
                }),
            ),
        signIn: async (email, password = PASSWORD) =>
            asPerson(await stranger.post("/auth/sign-in", { email, password })),
        async codeFor(email) {
            await stranger.post("/auth/code", { email });
            return (await mailbox.next(email, /\d{6}/)).code;
        },
        verify: async (details, caller = stranger) =>
            asPerson(await caller.post("/auth/code/verify", details)),
        async signUpConfirmed() {
            const person = await steps.signUp();
            return steps.verify({ email: person.email, code: await steps.codeFor(person.email) }, person);
        },
    };
    return steps;
}
