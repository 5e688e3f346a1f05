import type { ComponentRef, ReactNode, Ref } from 'react';
import type { ScrollView, ScrollViewProps } from 'react-native';

export interface HostProps {
  children: ReactNode;
}

export type ScrollHandle = Pick<ComponentRef<typeof ScrollView>, 'scrollTo'>;

export interface FormScrollViewProps extends ScrollViewProps {
  ref?: Ref<ScrollHandle>;
}

/** Keeps the screen from scrolling, or lets it again. */
export type HoldScroll = (held: boolean) => void;
