import { startTransition, useEffect, useState } from 'react';

/** The first `screenful` of a list at once, then the rest in steps that let a tap through. */
export function useGradually(items, screenful) {
  const [count, setCount] = useState(screenful);
  useEffect(() => {
    if (count < items.length) startTransition(() => setCount(count * 3));
  }, [count, items.length]);
  return items.slice(0, count);
}
