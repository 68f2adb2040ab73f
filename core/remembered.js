/** `work`, for a function of one plain value that is asked the same thing again and again. It keeps at most `most` answers. */
export function remembered(work, most = 5000) {
  const answers = new Map();
  return (value) => {
    if (answers.has(value)) return answers.get(value);
    if (answers.size >= most) answers.clear();
    return answers.set(value, work(value)).get(value);
  };
}
