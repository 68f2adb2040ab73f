// Built on React Native's own responder. On the web, Reanimated would add a megabyte to the script that later screens share.
import { AccessibilityInfo, Animated, PanResponder } from 'react-native';
import { UNZOOMED, zoomed } from './zoom';

const TAP_SLOP = 10;
const DOUBLE_TAP_MS = 350;
const DOUBLE_TAP_SCALE = 2.5;
const TURN_DISTANCE = 60;
const PLAYER_CONTROLS_HEIGHT = 110;
const GLIDE_MS = 180;

async function glide(value, toValue) {
  const duration = (await AccessibilityInfo.isReduceMotionEnabled()) ? 0 : GLIDE_MS;
  Animated.timing(value, { toValue, duration, useNativeDriver: false }).start();
}

/** Swipe, pinch, drag and double tap. `current()` gives `{ previous, next, isPhoto, picture, onTurn }`. */
export function createPagerGestures(current) {
  const [slide, scale, shift] = [new Animated.Value(0), new Animated.Value(1), new Animated.ValueXY()];
  let [frame, zoom, grip, hasZoomed, lastTapAt, arrivesAt] = [null, UNZOOMED, null, false, -Infinity, 0];

  const pointAt = (pageX, pageY) => ({ x: pageX - frame.x - frame.width / 2, y: pageY - frame.y - frame.height / 2 });
  const neighbour = (dx) => (dx > 0 ? current().previous : current().next);

  function gripOf({ touches: [one, other = one], touches: { length } }) {
    const middle = pointAt((one.pageX + other.pageX) / 2, (one.pageY + other.pageY) / 2);
    return { fingers: length, middle, spread: Math.hypot(one.pageX - other.pageX, one.pageY - other.pageY) };
  }

  function setZoom(next, set = (value, to) => value.setValue(to)) {
    zoom = next;
    set(scale, zoom.scale);
    set(shift, { x: zoom.x, y: zoom.y });
  }

  function move({ nativeEvent }, { dx }) {
    const before = grip;
    grip = gripOf(nativeEvent);
    hasZoomed ||= current().isPhoto && (grip.fingers > 1 || zoom.scale > 1);
    // With nothing on that side, the picture only gives a little.
    slide.setValue(hasZoomed ? 0 : neighbour(dx) ? dx : dx / 4);
    if (!hasZoomed || before?.fingers !== grip.fingers) return;
    const factor = before.spread ? grip.spread / before.spread : 1;
    setZoom(zoomed(zoom, { from: before.middle, to: grip.middle, factor }, frame, current().picture));
  }

  function tap(from) {
    const isSecond = Date.now() - lastTapAt < DOUBLE_TAP_MS;
    lastTapAt = isSecond ? -Infinity : Date.now();
    if (!isSecond) return;
    const factor = zoom.scale > 1 ? 0 : DOUBLE_TAP_SCALE;
    setZoom(zoomed(zoom, { from, factor }, frame, current().picture), glide);
  }

  function release(_, { dx, dy, x0, y0 }) {
    if (!hasZoomed && Math.abs(dx) > TURN_DISTANCE && neighbour(dx)) {
      arrivesAt = dx - Math.sign(dx) * frame.width;
      return current().onTurn(neighbour(dx));
    }
    if (Math.hypot(dx, dy) < TAP_SLOP && !(grip?.fingers > 1) && current().isPhoto) tap(pointAt(x0, y0));
    return glide(slide, 0);
  }

  // A video keeps its taps, and drags along its controls.
  const isSwipe = ({ nativeEvent: { pageY } }, { dx, dy }) =>
    Math.abs(dx) > TAP_SLOP + Math.abs(dy) && pageY < frame.y + frame.height - PLAYER_CONTROLS_HEIGHT;

  const { panHandlers } = PanResponder.create({
    onStartShouldSetPanResponder: () => Boolean(frame) && current().isPhoto,
    onMoveShouldSetPanResponder: (event, gesture) => Boolean(frame) && isSwipe(event, gesture),
    onPanResponderGrant: () => void ([grip, hasZoomed] = [null, false]),
    onPanResponderMove: move,
    onPanResponderRelease: release,
    onPanResponderTerminate: () => glide(slide, 0),
    onPanResponderTerminationRequest: () => false,
  });

  return {
    /** For a frame whose parent starts at the screen's corner. */
    frameProps: { ...panHandlers, onLayout: ({ nativeEvent }) => void (frame = nativeEvent.layout) },
    slideStyle: { transform: [{ translateX: slide }] },
    zoomStyle: { transform: [...shift.getTranslateTransform(), { scale }] },

    /** Call when another item is shown. After a swipe it glides on from where the finger left it. */
    arrive() {
      setZoom(UNZOOMED);
      slide.setValue(arrivesAt);
      arrivesAt = 0;
      glide(slide, 0);
    },
  };
}
