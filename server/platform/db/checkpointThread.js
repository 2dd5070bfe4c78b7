import { parentPort, workerData as file } from "node:worker_threads";
import { Sqlite } from "./betterSqlite.js";
import { isOutage } from "../outage.js";

const connection = new Sqlite(file, { fileMustExist: true });
connection.pragma("synchronous = FULL");

function copy() {
    try {
        connection.pragma("wal_checkpoint(passive)");
    } catch (error) {
        // The log stays whole, so nothing is lost. A full disk is reported by the writes that it fails.
        if (!isOutage(error)) throw error;
    }
    parentPort.postMessage("done");
}

function stop() {
    connection.close();
    parentPort.close();
}

parentPort.on("message", (order) => ({ copy, stop })[order]());
