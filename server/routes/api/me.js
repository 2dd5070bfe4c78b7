import { deletionReply, passwordInput, profileInput, userReply } from "../../../contract/accounts.js";
import { Refusal } from "../../../contract/errors.js";
import { done } from "../../../contract/fields.js";
import { replacePassword, withPassword } from "../../subjects/accounts/credentials.js";
import { deleteAccount, planDeletion } from "../../workflows/accounts/deleteAccount.js";
import { hashPassword } from "../../subjects/accounts/passwords.js";
import { presentUser, requireAccount, updateUser } from "../../subjects/accounts/users.js";

const oneUser = { 200: userReply };

export default async function accountRoutes(app) {
    const { read, write } = app.store;

    app.get("/me", { schema: { response: oneUser } }, async ({ userId }) =>
        presentUser(await requireAccount(read(), userId)),
    );

    app.patch("/me", { schema: { body: profileInput, response: oneUser } }, ({ body, userId }) =>
        write(async (tx) => presentUser(await updateUser(tx, userId, body))),
    );

    app.put(
        "/me/password",
        { schema: { body: passwordInput, response: oneUser } },
        async ({ body, userId, sessionHash }) => {
            const { email, password_hash } = await requireAccount(read(), userId);
            const newHash = await hashPassword(body.password);
            const replace = async (tx) => {
                await replacePassword(tx, userId, newHash, sessionHash);
                return presentUser(await requireAccount(tx, userId));
            };
            if (!password_hash) return write(replace);
            const refusal = Refusal.invalid({ current_password: "That is not your current password." });
            return withPassword(
                app.store,
                { email, password: body.current_password ?? "" },
                refusal,
                replace,
            );
        },
    );

    app.get("/me/deletion", { schema: { response: { 200: deletionReply } } }, ({ userId }) =>
        planDeletion(read(), userId),
    );

    app.delete("/me", { schema: { response: { 200: done } } }, async ({ userId }) => {
        await write((tx) => deleteAccount(tx, app.settings.secret, userId));
        return {};
    });
}
