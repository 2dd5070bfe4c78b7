/** Whether the path is `base`, with or without a query, or lies below it. */
export const isUnder = (path, base) => path.startsWith(base) && /^($|[/?])/.test(path.slice(base.length));

export const listsEvents = (path) =>
    /^\/(home|events|(discover|(groups|series)\/[^/]+)\/events)($|\?)/.test(path);

export const listsGroups = (path) => /^\/(home|discover\/groups)($|\?)/.test(path);

export const mentions = (path, data, id) => path.includes(id) || Boolean(JSON.stringify(data)?.includes(id));

/* A thread has the id of its group or event, so things are told apart by a field that only they have. */
export const isEvent = (thing) => "my_rsvp" in thing;
export const isGroup = (thing) => "member_count" in thing;
export const isThread = (thing) => "member_ids" in thing;

const LISTS = ["items", "events", "groups"];

const listsIn = (data) => LISTS.filter((name) => Array.isArray(data[name]));

/** A reply and the rows of its lists. */
export const thingsIn = (data) => (data ? [data, ...listsIn(data).flatMap((name) => data[name])] : []);

export const isSame = (one, other) => JSON.stringify(one) === JSON.stringify(other);

/** The thing with these fields. Like all that follows, it gives the same object if nothing differs. */
export const withFields = (thing, fields) =>
    Object.entries(fields).every(([name, value]) => isSame(thing[name], value))
        ? thing
        : { ...thing, ...fields };

function editLists(data, edit) {
    return listsIn(data).reduce((edited, name) => {
        const rows = edit(data[name]);
        const isUntouched =
            rows.length === data[name].length && rows.every((row, at) => row === data[name][at]);
        return isUntouched ? edited : { ...edited, [name]: rows };
    }, data);
}

/** Runs `edit(thing)` on every reply that the cache holds, and on the rows of its lists. */
export const patchThings = (cache, edit) =>
    cache.patch((data) => editLists(edit(data), (rows) => rows.map(edit)));

/** The same for the event, group or thread with this id. */
export const patchThing = (cache, isKind, id, edit) =>
    patchThings(cache, (thing) => (thing.id === id && isKind(thing) ? edit(thing) : thing));

export const patchPath = (cache, path, edit) =>
    cache.patch((data, each) => (each === path ? edit(data) : data));

export const withoutRows = (data, test) => editLists(data, (rows) => rows.filter((row) => !test(row)));
