// Has a thread of its own, so that the server goes on answering.
import { workerData as filename } from 'node:worker_threads';
import Database from 'better-sqlite3';

const connection = new Database(filename, { fileMustExist: true });
connection.exec('pragma synchronous = FULL; vacuum');
// The log is now as large as the file, and slow to empty. Writes wait while this does, so it waits only briefly.
connection.exec('pragma busy_timeout = 50; pragma wal_checkpoint(truncate)');
connection.close();
