import { draftStore } from "../context/formDrafts";
import { newId } from "../device/newId";

const isSame = (a, b) => a === b || JSON.stringify(a) === JSON.stringify(b);

const fieldsWhere = (values, isWanted) =>
    Object.fromEntries(Object.entries(values).filter(([name, value]) => isWanted(name, value)));

const isPicture = (value) => Boolean(value?.bytes);

const differing = (values, others) =>
    fieldsWhere(values, (name, value) => isPicture(value) || !isSame(value, others[name]));

/** Secrets are never written to the device, and a chosen picture is too large. */
const storable = (values) =>
    fieldsWhere(values, (name, value) => !/password|(^|_)code$/.test(name) && !isPicture(value));

const KEEP_STATE = { keepValues: true, keepErrors: true, keepIsSubmitted: true, keepSubmitCount: true };

/** What `useDraftForm` knows of one form between renders: its starting values, and its tries to create. */
export function createDraft(form, name, startingValues) {
    const store = draftStore(name);
    let baseline = startingValues;
    let clientId = newId();
    let tries = [];

    const touched = () => differing(form.getValues(), baseline);

    function save() {
        const typed = storable(touched());
        const isEmpty = Object.keys(typed).length === 0 && tries.length === 0;
        return isEmpty ? store.erase() : store.write({ typed, clientId, tries });
    }

    return {
        save,

        /** Brings back what was typed before a reload, except where there is newer typing. */
        async restore() {
            const saved = await store.read();
            if (!saved) return;
            ({ clientId, tries } = saved);
            const newer = touched();
            const typed = fieldsWhere(saved.typed, (field) => field in baseline && !(field in newer));
            for (const [field, value] of Object.entries(typed))
                form.setValue(field, value, { shouldDirty: true });
        },

        /** Takes new values from the server into the fields that have not been touched. */
        follow(values) {
            if (isSame(values, baseline)) return;
            const typed = touched();
            const followed = fieldsWhere(differing(values, baseline), (field) => !(field in typed));
            baseline = values;
            for (const [field, value] of Object.entries(followed)) form.setValue(field, value);
            form.reset(values, KEEP_STATE);
        },

        forget() {
            clientId = newId();
            tries = [];
            store.erase();
        },

        /** Those of the checked `details` whose field was touched. */
        edits(details) {
            const typed = touched();
            return fieldsWhere(details, (field) => field in typed);
        },

        /**
         * Calls `create` with a `client_id` that lasts until a save succeeds. A retry may get an earlier try's
         * result, so what was retyped since then goes to `edit(created, retyped)`.
         */
        async createOnce(details, create, edit) {
            const retyped = Object.assign({}, ...tries.map((tried) => differing(details, tried)));
            tries = [...tries, storable(details)];
            save();
            const created = await create({ ...details, client_id: clientId }).catch((refusal) => {
                // A try whose fields were refused made nothing.
                if (refusal.fields) tries = tries.slice(0, -1);
                throw refusal;
            });
            return edit && Object.keys(retyped).length > 0 ? edit(created, retyped) : created;
        },
    };
}
