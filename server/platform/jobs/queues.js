import { isOutage } from "../outage.js";

/**
 * Gives `inTurn(key, task)`, which runs the tasks of each key one after another. An outage fails the whole
 * queue at once, or each would wait out a timeout of its own in turn.
 */
export function createQueues() {
    const lastInQueue = new Map();
    return (key, task) => {
        const previous = lastInQueue.get(key) ?? Promise.resolve();
        const result = previous.then(task, (error) => (isOutage(error) ? Promise.reject(error) : task()));
        const leave = () => lastInQueue.get(key) === result && lastInQueue.delete(key);
        lastInQueue.set(key, result);
        result.then(leave, leave);
        return result;
    };
}
