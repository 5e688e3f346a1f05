import { createContext, use, useEffect, useRef, type ComponentRef, type RefObject } from 'react';
import type { ScrollView, ScrollViewProps, View } from 'react-native';

type Reveal = (view: ComponentRef<typeof View> | null) => void;

export const RevealContext = createContext<Reveal>(() => undefined);

/** A ref for a view that is brought into sight whenever it gains a row. */
export function useRevealGrowth(rows: number): RefObject<ComponentRef<typeof View> | null> {
  const reveal = use(RevealContext);
  const view = useRef<ComponentRef<typeof View>>(null);
  const before = useRef(rows);
  useEffect(() => {
    if (rows > before.current) reveal(view.current);
    before.current = rows;
  }, [rows, reveal]);
  return view;
}

/** Scrolls down just far enough to show all of a view, but never so far as to hide its top. */
export function useReveal(scroller: RefObject<ComponentRef<typeof ScrollView> | null>): {
  reveal: Reveal;
  watching: Pick<ScrollViewProps, 'onLayout' | 'onScroll' | 'scrollEventThrottle'>;
} {
  const sight = useRef({ top: 0, height: 0 });
  return {
    reveal(view) {
      const content = scroller.current?.getInnerViewRef();
      if (!content) return;
      view?.measureLayout(content, (_left, top, _width, height) => {
        const y = Math.min(top, top + height - sight.current.height);
        if (y > sight.current.top) scroller.current?.scrollTo({ y });
      });
    },
    watching: {
      onLayout: ({ nativeEvent }) => void (sight.current.height = nativeEvent.layout.height),
      onScroll: ({ nativeEvent }) => void (sight.current.top = nativeEvent.contentOffset.y),
      scrollEventThrottle: 100,
    },
  };
}
