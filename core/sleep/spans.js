/** Spans that overlap or touch, joined into one, oldest first. Each keeps what else its last-ending part holds. */
export function unbroken(spans) {
  const joined = [];
  for (const span of [...spans].sort((a, b) => a.start - b.start)) {
    const last = joined.at(-1);
    if (!last || span.start > last.end) joined.push({ ...span });
    else if (span.end > last.end) Object.assign(last, span, { start: last.start });
  }
  return joined;
}
