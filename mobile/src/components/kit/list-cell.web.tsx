import { useEffect, type CSSProperties, type ReactNode, type RefObject } from 'react';

interface ListCellProps {
  ref: RefObject<HTMLDivElement | null>;
  index: number;
  style: CSSProperties;
  onLayout: (event: { nativeEvent: { layout: { width: number; height: number } } }) => void;
  children: ReactNode;
}

/** A View would also work out its place on the page, by reading every ancestor's, for each row. */
export function ListCell({ ref, index, style, onLayout, children }: ListCellProps): ReactNode {
  useEffect(() => {
    const observer = new ResizeObserver(([entry]) => {
      if (entry) onLayout({ nativeEvent: { layout: entry.contentRect } });
    });
    if (ref.current) observer.observe(ref.current);
    return () => observer.disconnect();
  }, [ref, onLayout]);
  // Recycled cells stand in any order, and each row's divider must lie over the row before it.
  return (
    <div ref={ref} style={{ ...style, display: 'flex', zIndex: index }}>
      {children}
    </div>
  );
}
