import { useEffect, useEffectEvent, useState } from 'react';
import { Platform } from 'react-native';

const WAIT_MS = 1000;
const ATTEMPTS = 3;

/**
 * On Android, a sheet that mounts while JavaScript is busy can lose its animated reactions and stay
 * off screen (gorhom/react-native-bottom-sheet#2721). Such a sheet is mounted again, under a new
 * key, and closed in the end, since its Modal would block every tap.
 */
export function useOpeningRetry(onGiveUp: () => void): {
  attempt: number;
  onMoved: () => void;
} {
  const [attempt, setAttempt] = useState(1);
  const [hasMoved, setHasMoved] = useState(false);
  const giveUp = useEffectEvent(onGiveUp);

  useEffect(() => {
    if (hasMoved || Platform.OS !== 'android') return undefined;
    const timer = setTimeout(
      () => (attempt < ATTEMPTS ? setAttempt(attempt + 1) : giveUp()),
      attempt * WAIT_MS,
    );
    return () => clearTimeout(timer);
  }, [attempt, hasMoved]);

  return { attempt, onMoved: () => setHasMoved(true) };
}
