import { useEffect, useRef, useState } from 'react';

/** How long a list is left where the singer has put it. */
const LEFT_ALONE_MS = 3000;

export type HandScrolling = {
  /** From the first touch until a while after the list has come to rest. */
  isByHand: boolean;
  letGo(): void;
  listProps: Record<
    'onScrollBeginDrag' | 'onScrollEndDrag' | 'onScroll' | 'onTouchMove' | 'onWheel',
    () => void
  >;
};

/** Tells the singer's scrolling from the app's. Phones report a drag, and browsers only what causes one. */
export function useHandScrolling(): HandScrolling {
  const [isByHand, setIsByHand] = useState(false);
  const [isDragged, setIsDragged] = useState(false);
  const timer = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(timer.current), []);

  const letGo = (): void => setIsByHand(false);
  function hold(): void {
    setIsByHand(true);
    clearTimeout(timer.current);
    timer.current = setTimeout(letGo, LEFT_ALONE_MS);
  }

  return {
    isByHand: isByHand || isDragged,
    letGo,
    listProps: {
      onScrollBeginDrag: () => setIsDragged(true),
      onScrollEndDrag() {
        setIsDragged(false);
        hold();
      },
      onScroll: () => isByHand && hold(),
      onTouchMove: hold,
      onWheel: hold,
    },
  };
}
