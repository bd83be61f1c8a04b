// Plain JavaScript, since a worker thread does not get the TypeScript loader.
import Database from "better-sqlite3";
import { parentPort, workerData } from "node:worker_threads";

// Long enough to outlast one of the server's own reads, but not a backup.
const file = new Database(workerData, { fileMustExist: true, timeout: 50 });
file.pragma("synchronous = full");

parentPort.on("message", (mode) => {
  try {
    parentPort.postMessage({ pages: file.pragma(`wal_checkpoint(${mode})`)[0].log });
  } catch ({ message, code }) {
    parentPort.postMessage({ failure: { message, code } });
  }
});
parentPort.postMessage("ready");
