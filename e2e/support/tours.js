// Each file in e2e/tours walks through some screens and states. `visit(screen, params, sign)` opens a tab or a screen
// of navigation/screens.js and inspects it once the text `sign` shows; `look(name, sign)` inspects what is on show.
import { readdirSync } from 'node:fs';
import path from 'node:path';

const FOLDER = new URL('../tours/', import.meta.url);
const load = async (file) => [path.parse(file).name, (await import(new URL(file, FOLDER))).default];

export const TOURS = Object.fromEntries(await Promise.all(readdirSync(FOLDER).map(load)));
