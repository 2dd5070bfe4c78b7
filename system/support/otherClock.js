// Loaded ahead of the server by `startingAt`: the process's clock starts at the given time and runs on from there.
const offset = Date.parse(new URL(import.meta.url).searchParams.get("at")) - Date.now();
const RealDate = Date;
const now = () => RealDate.now() + offset;

globalThis.Date = new Proxy(RealDate, {
    construct: (target, args, newTarget) =>
        Reflect.construct(target, args.length > 0 ? args : [now()], newTarget),
    get: (target, name) => (name === "now" ? now : target[name]),
});
