import {type ReactElement, useEffect, useState} from 'react';
import {StyleSheet, View} from 'react-native';

/** A double tap takes less than this, and reading a question takes more. */
const TAP_SHIELD_MS = 500;

/** Covers its parent, and takes all taps for a moment after it appears. */
export function TapShield(): ReactElement | null {
  const [up, setUp] = useState(true);
  useEffect(() => {
    const timer = setTimeout(() => setUp(false), TAP_SHIELD_MS);
    return () => clearTimeout(timer);
  }, []);
  return up ? <View style={StyleSheet.absoluteFill} onStartShouldSetResponder={() => true} /> : null;
}
