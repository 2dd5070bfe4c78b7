const typeOf = (item) => ("title" in item ? "event" : "group");

export const pathOf = (item) => `/${typeOf(item)}s/${item.id}`;

/** `whom` is `{ emails }`, `{ user_ids }` or `{ group_id }`. */
export const invite = (organizer, item, whom) =>
    organizer.post("/invites", { target_type: typeOf(item), target_id: item.id, ...whom });

/** Invites one address, and gives the code from the mail that it gets. */
export async function inviteByMail(mailbox, organizer, item, address) {
    await invite(organizer, item, { emails: [address] });
    return codeIn(await mailbox.next(address, /invited you/));
}

export const codeIn = (mail) =>
    mail.links
        .find((link) => link.includes("/invite/"))
        .split("/")
        .pop();

export const inviteesOf = async (organizer, item) => (await organizer.get(`${pathOf(item)}/invites`)).items;

export const pendingFor = async (person) => (await person.get("/home")).invites;

/** Invites someone by name, and gives the code that their Home shows. */
export async function inviteByName(organizer, item, person, options) {
    await invite(organizer, item, { user_ids: [person.id], ...options });
    return (await pendingFor(person)).find(({ target_id }) => target_id === item.id).code;
}

/** Each listed name or address, with its status. */
export const outcomesOf = async (organizer, item) =>
    (await inviteesOf(organizer, item))
        .map((row) => `${row.email ?? row.display_name}: ${row.status}`)
        .sort();
