import { createContext, useRef, type ComponentRef, type RefObject } from 'react';
import type { ScrollView, ScrollViewProps, View } from 'react-native';

type Reveal = (view: ComponentRef<typeof View> | null) => void;

export const RevealContext = createContext<Reveal>(() => undefined);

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
