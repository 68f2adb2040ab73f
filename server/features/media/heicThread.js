// Decoding takes a second or more, so it has a thread of its own, and the server goes on answering.
import { readFile } from 'node:fs/promises';
import { parentPort, workerData } from 'node:worker_threads';
import decode from 'heic-decode';

const [image] = await decode.all({ buffer: await readFile(workerData.file) });
if (image.width * image.height > workerData.mostPixels) throw new Error('The image exceeds the pixel limit.');
const pixels = await image.decode();
parentPort.postMessage(pixels, [pixels.data.buffer]);
