import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { create } from 'zustand';

// Longer than a double tap, and than it takes to stop a finger that is on its way.
const SETTLE_MS = 500;

const useHoldCount = create(() => 0);

/** Makes every control wait for a moment. For when they may have moved, or been uncovered. */
export const holdTaps = () => useHoldCount.setState((count) => count + 1);

/**
 * The style that keeps a control from taps that were meant for what was there before: just after it
 * has appeared, changed its `label`, or been held. Keys and screen readers still work it.
 */
export function useTapGuard(label) {
  const situation = `${useHoldCount()} ${label}`;
  const [settledIn, setSettledIn] = useState(null);
  useEffect(() => {
    const timer = setTimeout(() => setSettledIn(situation), SETTLE_MS);
    return () => clearTimeout(timer);
  }, [situation]);
  return settledIn !== situation && styles.held;
}

const styles = StyleSheet.create({ held: { pointerEvents: 'none' } });
