import {
    addressInput,
    deletionReply,
    passwordInput,
    profileInput,
    userReply,
} from "../../../contract/accounts.js";
import { done } from "../../../contract/fields.js";
import { updateProfile, viewAccount } from "../../subjects/accounts/users.js";
import { changeAddress, changePassword } from "../../workflows/accounts/credentials.js";
import { deleteAccount, planDeletion } from "../../workflows/accounts/deleteAccount.js";

const oneUser = { 200: userReply };

export default async function accountRoutes(app) {
    const { read, write } = app.store;

    app.get("/me", { schema: { response: oneUser } }, ({ userId }) => viewAccount(read(), userId));

    app.patch("/me", { schema: { body: profileInput, response: oneUser } }, ({ body, userId }) =>
        write(async (tx) => {
            await updateProfile(tx, userId, body);
            return viewAccount(tx, userId);
        }),
    );

    app.put(
        "/me/password",
        { schema: { body: passwordInput, response: oneUser } },
        ({ body, userId, sessionHash }) => changePassword(app.store, body, { userId, sessionHash }),
    );

    app.put("/me/email", { schema: { body: addressInput, response: oneUser } }, ({ body, userId }) =>
        changeAddress(app.store, app.settings.secret, body, userId),
    );

    app.get("/me/deletion", { schema: { response: { 200: deletionReply } } }, ({ userId }) =>
        planDeletion(read(), userId),
    );

    app.delete("/me", { schema: { response: { 200: done } } }, async ({ userId }) => {
        await write((tx) => deleteAccount(tx, app.settings.secret, userId));
        return {};
    });
}
