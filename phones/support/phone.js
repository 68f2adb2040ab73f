import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { startApp } from './engine.js';

/** All that outlives a run of the app. `system` is `ios` or `android`. */
export class Phone {
  #disk = mkdtempSync(path.join(tmpdir(), 'parenting-phone-'));
  stored = new Map();
  keychain = new Map();
  hasSignal = true;
  timeZone = 'UTC';
  mayNotify = false;
  channels = new Set();
  reminders = new Map();
  audio = { mixes: true, lockScreen: null, buttonHandlers: 0 };
  shared = [];
  spoken = [];
  /** Errors and warnings, any of which fails the test. */
  faults = [];

  constructor(system) {
    this.system = system;
  }

  /** Starts the app afresh, after ending it without warning. `startedBy` is `{ link }` or a tapped `{ reminder }`. */
  start(startedBy = {}) {
    this.app?.end();
    this.startedBy = startedBy;
    this.app = startApp(this);
  }

  folder(name) {
    mkdirSync(path.join(this.#disk, name), { recursive: true });
    return `${pathToFileURL(path.join(this.#disk, name))}/`;
  }

  cacheFile(name, content) {
    const file = new URL(name, this.folder('cache'));
    writeFileSync(file, content);
    return file.href;
  }

  emptyCache() {
    rmSync(new URL(this.folder('cache')), { recursive: true });
  }

  discard() {
    this.app?.end();
    rmSync(this.#disk, { recursive: true });
  }
}
