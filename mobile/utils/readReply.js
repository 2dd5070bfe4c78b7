/** The list and the index of the innermost row that a path leads into, if it leads into any. */
function rowAt(reply, path) {
    const depth = path.findLastIndex((step) => typeof step === "number");
    return depth >= 0 && [path.slice(0, depth).reduce((part, step) => part[step], reply), path[depth]];
}

/**
 * As `schema.safeParse`, but it passes over what a newer server has added: the schemas drop new fields, and a row
 * of a kind that this app does not know is taken out of its list.
 */
export function readReply(schema, reply) {
    const checked = schema.safeParse(reply);
    const newKinds = checked.error?.issues.filter(({ code }) => code === "invalid_value") ?? [];
    const row = newKinds.map(({ path }) => rowAt(reply, path)).find(Boolean);
    if (!row) return checked;

    const [list, index] = row;
    list.splice(index, 1);
    return readReply(schema, reply);
}
