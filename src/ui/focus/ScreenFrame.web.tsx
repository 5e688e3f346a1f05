import { useIsFocused } from 'expo-router';
import { useEffect, useRef, type ReactElement, type Ref, type RefObject } from 'react';
import { View, type HostInstance } from 'react-native';

import { afterPaint } from '../layout/afterPaint';
import type { ScreenFrameProps } from './types';

/** Not `document.title`: a running timer puts a title of its own before this one. */
const pageTitle = document.querySelector('title');
const APP_NAME = document.title;

/** Focuses the screen in sight, where the focus last was on it. */
let resume: (() => void) | undefined;

function isFocusLost(): boolean {
  return document.activeElement === document.body;
}

function focus(element: HTMLElement | null): boolean {
  element?.focus({ preventScroll: true });
  return document.activeElement === element;
}

function focusHeading(screen: HTMLElement): void {
  const heading = screen.querySelector('h1');
  heading?.setAttribute('tabindex', '-1');
  focus(heading);
}

/** Brings the focus to a screen that has come into sight, unless something else takes it first. */
function arrive(screen: HTMLElement, signal: AbortSignal): void {
  const cameFrom = document.activeElement;
  // Moving the focus makes the browser lay the page out, which must not hold up a paint.
  afterPaint(() => {
    const isLeftBehind =
      document.activeElement === cameFrom &&
      !screen.contains(cameFrom) &&
      !cameFrom?.closest('[aria-modal]');
    if (signal.aborted || !(isLeftBehind || isFocusLost())) return;
    // A tab starts from the top, or a field that was last typed in would raise the keyboard.
    if (cameFrom?.matches('[role=tab]')) focusHeading(screen);
    else resume?.();
  });
}

function Arrival({ title, frame }: { title: string; frame: RefObject<HTMLElement | null> }): null {
  const inSight = useIsFocused();
  const lastFocused = useRef<HTMLElement>(null);

  useEffect(() => {
    const name = title === APP_NAME ? title : `${title} · ${APP_NAME}`;
    return inSight ? afterPaint(() => pageTitle?.replaceChildren(name)) : undefined;
  }, [inSight, title]);

  useEffect(() => {
    const screen = frame.current;
    if (!inSight || !screen) return;
    const stay = new AbortController();
    const remember = ({ target }: Event): void => {
      lastFocused.current = target as HTMLElement;
    };
    screen.addEventListener('focusin', remember, { signal: stay.signal });
    resume = () => focus(lastFocused.current) || focusHeading(screen);
    arrive(screen, stay.signal);
    return () => stay.abort();
  }, [inSight, frame]);
  return null;
}

/** Names the page, and takes the focus to a new screen's heading, or after Back to where it was. */
export function ScreenFrame({ title, style, children }: ScreenFrameProps): ReactElement {
  const frame = useRef<HTMLElement>(null);
  return (
    <View ref={frame as Ref<HostInstance & HTMLElement>} role="main" style={style}>
      {children}
      <Arrival title={title} frame={frame} />
    </View>
  );
}

/** For a sheet that closes. Its Modal loses the way back if a field in it took the focus first. */
export function returnFocusToScreen(): void {
  afterPaint(() => isFocusLost() && resume?.());
}
