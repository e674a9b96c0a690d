import { useEffect, useState, type ReactNode } from 'react';

/**
 * Lets what is around it answer a tap, and then draws its children in one go. A transition
 * would start again whenever a call is answered, and take twice as long.
 */
export function AfterFirstPaint({
  children,
}: {
  children: ReactNode;
}): ReactNode {
  const [isPainted, setIsPainted] = useState(false);
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    // A frame's callbacks run just before it is painted.
    const frame = requestAnimationFrame(() => {
      timer = setTimeout(() => setIsPainted(true));
    });
    return () => {
      cancelAnimationFrame(frame);
      clearTimeout(timer);
    };
  }, []);
  return isPainted && children;
}
