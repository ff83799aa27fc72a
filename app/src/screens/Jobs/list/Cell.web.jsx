import { useEffectEvent, useLayoutEffect } from 'react';

/**
 * Holds one row of a FlashList. A View would measure itself again on a timer, which is slow, and
 * by then its row may be gone. This one reports its size at once, and only while it is drawn.
 */
export function Cell({ ref, style, onLayout, children }) {
  const report = useEffectEvent(([{ contentRect }]) =>
    onLayout({ nativeEvent: { layout: contentRect } }),
  );
  // useEffect cleans up too late: the row would be reported once more after its removal.
  useLayoutEffect(() => {
    const observer = new ResizeObserver((entries) => report(entries));
    observer.observe(ref.current);
    return () => observer.disconnect();
  }, [ref]);

  return (
    <div ref={ref} style={style}>
      {children}
    </div>
  );
}
