import { parentPort, workerData } from "node:worker_threads";
import { writeAttendeeSheet } from "./attendeeSheet.js";
import { writeRecordSheet } from "./recordSheet.js";

const WRITERS = { attendees: writeAttendeeSheet, record: writeRecordSheet };

const { sheet, rows, facts } = workerData;
parentPort.postMessage(await WRITERS[sheet](rows, facts));
