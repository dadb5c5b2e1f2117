import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { create } from 'zustand';

/** Longer than a double tap, and shorter than reading a question. */
const SHIELDED_MS = 500;

const useShieldCount = create(() => 0);

/** For a tap that changes what lies under the finger: if it is half of a double tap, the other half does nothing. */
export function shieldFromSecondTap(): void {
  useShieldCount.setState((count) => count + 1);
}

/** Goes last in a screen. Its time starts once it is drawn, so a slow device is shielded for as long. */
export function SecondTapShield(): ReactElement | null {
  const count = useShieldCount();
  const [expiredCount, setExpiredCount] = useState(0);
  const raised = count !== expiredCount;

  useEffect(() => {
    if (!raised) return;
    const timer = setTimeout(() => setExpiredCount(count), SHIELDED_MS);
    return () => clearTimeout(timer);
  }, [raised, count]);

  return raised ? <View collapsable={false} style={StyleSheet.absoluteFill} /> : null;
}
