/**
 * The rules of places, written again with plain lists and none of the server's code, for one event of a private
 * group. People are numbers: first its `members`, then `names` without an account. Each step returns whether the
 * server should accept it.
 */
export function createQueueModel({ members, names, capacity, fee, mostPlusOnes }) {
    const answers = new Map();
    const sizes = new Map();
    const payments = new Map();
    const promotions = Array(members + names).fill(0);
    const left = new Set();
    const removed = new Set();
    const seen = { grown: 0, shrunk: 0, noRoom: 0, passedOver: 0, namesPromoted: 0 };
    let queue = [];

    const isName = (person) => person >= members;
    const hasAccess = (person) => !left.has(person) && !removed.has(person);
    const answerOf = (person) => (answers.get(person) === "waitlist" ? "going" : answers.get(person));

    function freePlaces() {
        const going = [...answers.keys()].filter((person) => answers.get(person) === "going");
        return going.reduce((free, person) => free - sizes.get(person), capacity ?? Infinity);
    }

    function put(person, status) {
        queue = queue.filter((other) => other !== person);
        if (status === "waitlist") queue.push(person);
        if (status) answers.set(person, status);
        else [answers, sizes].forEach((map) => map.delete(person));
    }

    function promote() {
        for (const person of queue) {
            if (sizes.get(person) > freePlaces()) continue;
            promotions[person] += 1;
            seen.passedOver += queue.indexOf(person);
            seen.namesPromoted += isName(person);
            put(person, "going");
        }
        return true;
    }

    function drop(person) {
        put(person, payments.has(person) ? "not_going" : undefined);
        return promote();
    }

    function resize(person, size) {
        const more = size - sizes.get(person);
        if (more > Math.max(0, freePlaces()) && answers.get(person) === "going") {
            seen.noRoom += 1;
            return false;
        }
        if (more > 0 && answers.get(person) === "waitlist") put(person, "waitlist");
        if (more !== 0) seen[more > 0 ? "grown" : "shrunk"] += 1;
        sizes.set(person, size);
        return promote();
    }

    /** A lowered limit shrinks no party until that asks anew for places. */
    function largestParty(person, status) {
        const wasBefore = {
            going: ["going"],
            maybe: ["going", "maybe"],
            not_going: ["going", "maybe", "not_going"],
        };
        return Math.max(
            1 + mostPlusOnes,
            wasBefore[status].includes(answerOf(person)) ? sizes.get(person) : 1,
        );
    }

    function answer({ person, status, plusOnes }) {
        const largest = largestParty(person, status);
        const size = plusOnes === undefined ? Math.min(sizes.get(person) ?? 1, largest) : 1 + plusOnes;
        if (!hasAccess(person) || size > largest) return false;
        if (status === answerOf(person)) return resize(person, size);
        sizes.set(person, size);
        put(person, status === "going" && size > freePlaces() ? "waitlist" : status);
        return promote();
    }

    const steps = {
        answer,
        answerFor: (step) =>
            (answerOf(step.person) === step.status && step.plusOnes === undefined) || answer(step),
        addName: (step) => answer({ ...step, status: "going" }),
        setCapacity(step) {
            capacity = step.capacity;
            return promote();
        },
        setMostPlusOnes(step) {
            mostPlusOnes = step.mostPlusOnes;
            return true;
        },
        moveToFront({ person }) {
            if (!queue.includes(person)) return false;
            queue = [person, ...queue.filter((other) => other !== person)];
            return true;
        },
        setPaid({ person, on }) {
            if (!answers.has(person)) return false;
            if (on) payments.set(person, payments.get(person) ?? fee * sizes.get(person));
            else payments.delete(person);
            return hasAccess(person) || drop(person);
        },
        checkIn: ({ person }) => answers.has(person),
        remove({ person }) {
            if (left.has(person) && !removed.has(person) && !answers.has(person)) return false;
            if (!isName(person)) removed.add(person);
            return drop(person);
        },
        leave({ person }) {
            if (left.has(person)) return false;
            left.add(person);
            return drop(person);
        },
        comeBack({ person }) {
            left.delete(person);
            removed.delete(person);
            return true;
        },
    };

    return {
        take: (step) => steps[step.kind](step),
        /** How often each rarer case has come up. */
        seen,
        /** For each person: their status, party, position, what they paid and how often they were told of a place. */
        state: () =>
            promotions.map((promoted, person) => ({
                status: answers.get(person) ?? null,
                size: sizes.get(person) ?? 0,
                position: queue.indexOf(person) + 1,
                paid_cents: payments.get(person) ?? 0,
                promoted: isName(person) ? 0 : promoted,
            })),
    };
}
