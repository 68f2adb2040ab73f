// Large, so it is loaded with `import()`. It imports only its library: what two of the app's lazy parts share is moved
// into its start-up script.
import { createReader } from 'exifreader/core';
import { allFormats } from 'exifreader/formats';
import { exif, xmp } from 'exifreader/groups';
import { DOMParser, onErrorStopParsing } from '@xmldom/xmldom';

const domParser = new DOMParser({ onError: onErrorStopParsing });
const reader = createReader({ formats: allFormats, groups: [exif, xmp], domParser });

/** `{ exif, xmp }` of a photo's bytes. Damaged tags count as none, since the picture may be fine. */
export const readPhotoTags = (bytes) => reader.load(bytes).catch(() => ({}));
