// react-native-web's View, Text and Pressable each set up measuring and gestures, in ten to thirty
// hooks. These need neither, so they are plain elements that take the same styles and roles.
import './elements.css';

import type { KeyboardEvent, MouseEvent, ReactElement } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { unstable_createElement as createElement } from 'react-native-web';

import type { BoxProps, CoverProps, PressAreaProps, WordsProps } from './types';

/** A class of elements.css, as a style. */
const css = (name: string): object => ({ $$css: true, [name]: name });

const BOX = css('box');
const WORDS = css('words');
const ONE_LINE = css('one-line');
const FEW_LINES = css('few-lines');
const PRESS_AREA = css('press-area');

export function Box({ accessible, ...props }: BoxProps): ReactElement {
  if (props.onLayout) return <View {...props} />;
  return createElement('div', { ...props, style: [BOX, props.style] });
}

function limitedTo(lines: number): object {
  return lines === 1 ? ONE_LINE : [FEW_LINES, { WebkitLineClamp: lines }];
}

export function Words(props: WordsProps): ReactElement {
  const { nested, numberOfLines, selectable, allowFontScaling, style, ...rest } = props;
  return createElement(nested ? 'span' : 'div', {
    ...rest,
    style: [!nested && WORDS, !!numberOfLines && limitedTo(numberOfLines), style],
  });
}

export function Cover({ uri, label }: CoverProps): ReactElement {
  return <img src={uri} alt={label} decoding="async" draggable={false} className="cover" />;
}

/** A drag across a row's words ends in a click too. */
function endsSelection({ detail, currentTarget }: MouseEvent): boolean {
  const selection = getSelection();
  return detail === 1 && selection?.type === 'Range' && currentTarget.contains(selection.focusNode);
}

export function PressArea(props: PressAreaProps): ReactElement {
  const { disabled, onPress, onPressIn, style, ...rest } = props;

  function onClick(event: MouseEvent): void {
    event.stopPropagation();
    if (!disabled && !endsSelection(event)) onPress(event as unknown as GestureResponderEvent);
  }

  function onKeyDown(event: KeyboardEvent): void {
    if (event.target !== event.currentTarget || ![' ', 'Enter'].includes(event.key)) return;
    event.preventDefault();
    if (!disabled && !event.repeat) onPress();
  }

  return createElement('div', {
    ...rest,
    'aria-disabled': disabled,
    tabIndex: disabled ? -1 : 0,
    onPointerDown: onPressIn,
    onClick,
    // A browser turns these keys into a click only on a button.
    onKeyDown: rest.role === 'button' ? undefined : onKeyDown,
    style: [BOX, PRESS_AREA, style],
  });
}
