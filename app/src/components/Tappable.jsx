import { useSyncExternalStore } from 'react';
import { Platform, Pressable, View } from 'react-native';

// Longer than either phone's double tap, and shorter than it takes to read a new button.
const SHIELD_MS = 400;
const REACH = 32;

let tappedY = null;
let timer;
const listeners = new Set();

function subscribe(listener) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

function shield(y) {
  tappedY = y;
  clearTimeout(timer);
  if (y) timer = setTimeout(shield, SHIELD_MS, null);
  listeners.forEach((listener) => listener());
}

/**
 * Lies over the line of the last tap for a moment, so that the second half of a double tap cannot
 * reach whatever has taken the control's place. The rest of the screen stays live.
 */
export function TapShield() {
  const y = useSyncExternalStore(subscribe, () => tappedY);
  if (!y) return null;
  return (
    <View
      testID="tap-shield"
      collapsable={false}
      className="absolute inset-x-0"
      style={{ top: y - REACH, height: 2 * REACH }}
    />
  );
}

// A browser draws the shield before the next tap. A busy phone may not have yet.
const slippedThrough = (y) => Platform.OS !== 'web' && tappedY && Math.abs(y - tappedY) < REACH;

/** The Pressable that every control is built on. Its taps raise the `TapShield`. */
export default function Tappable({ onPress, ...props }) {
  function press(event) {
    // A key or a screen reader's action has no place on the screen.
    const y = event?.nativeEvent?.pageY;
    if (slippedThrough(y)) return;
    if (y) shield(y);
    onPress?.(event);
  }
  // eslint-disable-next-line no-restricted-syntax -- The one place.
  return <Pressable {...props} onPress={press} />;
}
