import { exportedPathOf } from '#core/exports.js';
import { saveFile, shareFile } from '../device/sharing/saveFile';
import { toast } from '../messages';

const MIME_TYPES = { jpg: 'image/jpeg', mp4: 'video/mp4', webm: 'video/webm' };
const FAILED = 'That didn’t work. Check your connection and free space, then try again.';

async function fileOf(http, item) {
  const { path } = await http.get(`/media/${item.key}/link`);
  const name = exportedPathOf(item).split('/').at(-1);
  return { url: http.getUri({ url: path }), name, mimeType: MIME_TYPES[name.split('.').at(-1)] };
}

const explain = (failure) => toast('status' in failure ? failure.message : FAILED);

export const saveItem = ({ http }, item) =>
  fileOf(http, item)
    .then(saveFile)
    .then((outcome) => outcome === 'saved' && toast('Saved in the folder that you chose'), explain);

export const shareItem = ({ http }, item) => fileOf(http, item).then(shareFile).catch(explain);
