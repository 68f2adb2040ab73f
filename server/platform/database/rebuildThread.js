// Has a thread of its own, so that the server goes on answering.
import { workerData as filename } from 'node:worker_threads';
import Database from 'better-sqlite3';

new Database(filename, { fileMustExist: true }).exec('pragma synchronous = FULL; vacuum').close();
