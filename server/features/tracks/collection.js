import { createHash } from 'node:crypto';
import { readFile, stat } from 'node:fs/promises';
import { flag, oneOf, requiredText } from '#core/fields.js';
import { TRACK_CATEGORIES } from '#core/listening.js';
import { contentId, entry, entryList } from '../../platform/content/schemas.js';
import { mediaInfoOf } from '../media/mediaInfo.js';

const FOLDER = 'audio';
// A phone holds a whole track in memory while loading it.
const MAX_TRACK_MB = 30;
// What iOS, Android and browsers all play, by MediaInfo's "container/codec".
const EXTENSIONS = { 'MPEG-4/AAC': 'm4a', 'MPEG Audio/MPEG Audio': 'mp3' };

const trackList = entryList(
  entry({
    id: contentId,
    category: oneOf('The category', Object.keys(TRACK_CATEGORIES)),
    title: requiredText('The title', 100),
    file: requiredText('The file', 200).regex(/^[^/\\]+$/, 'Give only the name of a file in the audio folder.'),
    credit: requiredText('The credit', 500),
    syntheticVoice: flag('syntheticVoice').default(false),
  }),
);

/** Audio is named by its bytes, so publishing never changes a file that a phone has or is loading. */
const audioKeyOf = (bytes, extension) =>
  `track-${createHash('sha256').update(bytes).digest('hex').slice(0, 32)}.${extension}`;

export const isAudioKey = (name) => /^track-[\da-f]{32}\.\w+$/.test(name);

export const nameOfAudio = (audioKey) => `library/${audioKey}`;

/** Resolves to `{ audioKey, durationSec }`, or to `{ problem }`. */
async function inspect(file) {
  const found = await stat(file).catch(() => null);
  if (!found?.isFile()) return { problem: 'this file is missing.' };
  if (found.size > MAX_TRACK_MB * 1e6) return { problem: `this file is larger than ${MAX_TRACK_MB} MB.` };
  const bytes = await readFile(file);
  const { general, audio, video } = await mediaInfoOf(bytes);
  const extension = EXTENSIONS[`${general?.Format}/${audio?.Format}`];
  if (!extension || video || !general.Duration) return { problem: 'this is not MP3 or M4A (AAC) audio.' };
  if (general.extra?.IsTruncated === 'Yes') return { problem: 'this file is cut short. Copy it again.' };
  return { audioKey: audioKeyOf(bytes, extension), durationSec: Math.max(1, Math.round(general.Duration)) };
}

async function read(folder) {
  const listed = folder.yaml(`${FOLDER}/tracks.yaml`, trackList);
  if (!listed) return [];
  const tracks = [];
  for (const track of listed.value) {
    const file = `${FOLDER}/${track.file}`;
    const { problem, ...audio } = await inspect(folder.pathOf(file));
    if (problem) folder.report(`${file} (track "${track.id}")`, problem);
    else tracks.push({ ...track, ...audio });
  }
  return tracks;
}

const filesOf = ({ file, audioKey }) => ({
  [nameOfAudio(audioKey)]: (folder) => readFile(folder.pathOf(`${FOLDER}/${file}`)),
});

export const collection = { name: 'tracks', path: FOLDER, read, filesOf };
