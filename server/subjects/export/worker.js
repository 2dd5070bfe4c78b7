import { parentPort, workerData } from "node:worker_threads";
import { writeSheet } from "./sheet.js";

parentPort.postMessage(await writeSheet(workerData));
