// Plain JavaScript, since Node loads a thread's file itself, past any test runner's compiler.
const { parentPort, workerData } = require("node:worker_threads");
const Database = require("better-sqlite3");

const CALM_MS = 5000;

const database = new Database(workerData, { fileMustExist: true, timeout: 0 });
database.pragma("synchronous = FULL");

// A burst leaves a long log behind, and in it the old bytes of rows that are deleted later.
const trim = setTimeout(
  () => database.exec("pragma wal_checkpoint(passive); pragma wal_checkpoint(truncate)"),
  CALM_MS
);

parentPort?.on("message", (order) => {
  if (order === "stop") {
    database.close();
    process.exit();
  }
  database.exec("pragma wal_checkpoint(passive)");
  trim.refresh();
  parentPort?.postMessage("copied");
});
