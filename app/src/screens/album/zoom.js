// A zoom is `{ scale, x, y }`. Points and offsets are measured from the middle of the frame.
export const UNZOOMED = { scale: 1, x: 0, y: 0 };
const MOST_SCALE = 5;

const within = (value, least, most) => Math.min(most, Math.max(least, value));

/** Scales by `factor` while the spot under `from` moves to `to`. No edge is pulled into a frame that it could fill. */
export function zoomed(zoom, { from, to = from, factor }, frame, picture = frame) {
  const scale = within(zoom.scale * factor, 1, MOST_SCALE);
  const fit = Math.min(frame.width / picture.width, frame.height / picture.height);
  function offset(axis, side) {
    const room = Math.max(0, (picture[side] * fit * scale - frame[side]) / 2);
    return within(to[axis] - ((from[axis] - zoom[axis]) * scale) / zoom.scale, -room, room);
  }
  return { scale, x: offset('x', 'width'), y: offset('y', 'height') };
}
