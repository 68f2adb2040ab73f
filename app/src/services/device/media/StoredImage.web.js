import { useEffect, useEffectEvent, useState } from 'react';
import { storedImage } from './imageCache';

const LAST_READ_MS = 1000;
const FILLING = { position: 'absolute', width: '100%', height: '100%', pointerEvents: 'none' };

/** An `<img>` cannot send the token, so the picture is fetched first. One that is scrolled past stops loading. */
export function StoredImage({ account, mediaKey, fit, onSize, onError }) {
  const [url, setUrl] = useState(null);
  const fail = useEffectEvent(onError);
  useEffect(() => {
    const leaving = new AbortController();
    let made;
    storedImage(account, mediaKey, leaving.signal).then(
      (blob) => leaving.signal.aborted || setUrl((made = URL.createObjectURL(blob))),
      () => leaving.signal.aborted || fail(),
    );
    return () => {
      leaving.abort();
      // The browser may be about to read it, and would report an error.
      if (made) setTimeout(() => URL.revokeObjectURL(made), LAST_READ_MS);
    };
  }, [account, mediaKey]);
  const onLoad = ({ target }) => onSize?.({ width: target.naturalWidth, height: target.naturalHeight });
  return url && <img src={url} alt="" decoding="async" style={{ ...FILLING, objectFit: fit }} onLoad={onLoad} />;
}
