export const onScope = ({ scope }) => ({ scope_type: scope.type, scope_id: scope.id });
export const onTarget = ({ scope }) => ({ target_type: scope.type, target_id: scope.id });

/**
 * `on` is the kind of item that a row is about, if not both. `except` gives some people's own refusal.
 * `params` says which of the scene's ids a parameter takes, such as `{ token: "answer_token" }`.
 * A `query` goes after the path.
 */
export const row = (route, needs, body, options) => {
    const on = { groups: "group", events: "event" }[/ \/(\w+)\/:id/.exec(route)?.[1]];
    return { route, needs, body, on, ...options };
};
export const inBoth = (route, ...rest) =>
    ["groups", "events"].map((items) => row(route.replace("*", items), ...rest));
export const own = (route, body, options) => row(route, "signedIn", body, { isOwn: true, ...options });
export const open = (route, body, options) => row(route, "signedOut", body, { isOwn: true, ...options });

/** For the host and the group's organizers. */
export const forSeniors = (route) => row(route, "organizes", undefined, { except: { coHost: "forbidden" } });
