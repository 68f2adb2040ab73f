import { elementAt } from './videoTags/webm.js';

// The segment, its information, a cluster and a group of blocks.
const CONTAINERS = [0x18538067, 0x1549a966, 0x1f43b675, 0xa0];
const BLOCKS = [0xa3, 0xa1];
const [TICK_LENGTH, CLUSTER_TIME] = [0x2ad7b1, 0xe7];
// Some minutes of picture and sound, which is enough to refuse a video as too long.
const MOST_ELEMENTS = 50_000;

/** A browser that records cannot state a length, so this finds the time of the last frame. */
export async function webmSeconds(read, size) {
  const numberIn = async ({ body, end }) =>
    (await read(body, Math.min(8, end - body))).reduce((sum, byte) => sum * 256 + byte, 0);
  let [nanosecondsPerTick, clusterTime, lastTime] = [1e6, 0, 0];
  try {
    for (let [at, count] = [0, 0]; at < size && count < MOST_ELEMENTS; count++) {
      const element = await elementAt(read, at);
      if (element.id === TICK_LENGTH) nanosecondsPerTick = await numberIn(element);
      if (element.id === CLUSTER_TIME) clusterTime = await numberIn(element);
      // A block starts with its track's number, and then its time within the cluster.
      if (BLOCKS.includes(element.id))
        lastTime = Math.max(lastTime, clusterTime + (await read(element.body, 3)).readInt16BE(1));
      at = CONTAINERS.includes(element.id) ? element.body : element.end;
    }
  } catch (error) {
    // A recording may stop in the middle of a frame.
    if (!(error instanceof RangeError)) throw error;
  }
  return (lastTime * nanosecondsPerTick) / 1e9;
}
