import { createContext } from 'react';
import type { HostInstance } from 'react-native';

/** Where VoiceOver or TalkBack belongs on a screen. Neither tells an app where it is. */
export interface ReaderPlace {
  noteHeading: (heading: HostInstance | null) => void;
  notePress: (control: HostInstance) => void;
  heading: () => HostInstance | null;
  /** Passes over controls that have gone since, such as the rows of a menu. */
  lastPressed: () => HostInstance | undefined;
}

export function createReaderPlace(): ReaderPlace {
  let heading: HostInstance | null = null;
  let pressed: HostInstance[] = [];
  return {
    noteHeading(node) {
      heading = node;
    },
    notePress(control) {
      pressed = [control, ...pressed.filter((other) => other.isConnected && other !== control)];
    },
    heading: () => heading,
    lastPressed: () => pressed.find((control) => control.isConnected),
  };
}

/** Null outside a screen, and in a browser. */
export const ReaderPlaceContext = createContext<ReaderPlace | null>(null);
