import { createContext, useContext, useEffect, useMemo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { Callout } from '../Badge';

const ROOM_FOR_ITS_FIELD = 160;

const Reveal = createContext(null);

/** Goes at the top of a scrolling form. On each `attempt` to save, it scrolls to the first error among `children`. */
export function RevealsErrors({ scroller, attempt, children }) {
  const top = useRef(null);
  const revealed = useRef(0);
  const reveal = useMemo(
    () => (error) => {
      if (revealed.current === attempt) return;
      revealed.current = attempt;
      top.current.measureInWindow((_, topY) =>
        error.measureInWindow((__, y) => scroller.current?.scrollTo({ y: Math.max(0, y - topY - ROOM_FOR_ITS_FIELD) })),
      );
    },
    [scroller, attempt],
  );
  return (
    <Reveal value={reveal}>
      <View ref={top} collapsable={false} style={styles.top} />
      {children}
    </Reveal>
  );
}

export function FieldError({ text }) {
  const reveal = useContext(Reveal);
  const view = useRef(null);
  useEffect(() => reveal?.(view.current), [reveal]);
  return <Callout ref={view} role="alert" icon="error-outline" tone="coral" text={text} />;
}

const styles = StyleSheet.create({ top: { position: 'absolute', top: 0 } });
