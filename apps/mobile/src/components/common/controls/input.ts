// Touch details that differ between a phone and a browser.
import type { Point } from '@life-calendar/domain';
import type { FocusEvent, GestureResponderEvent, TextInput } from 'react-native';

/** Where a press landed within its target; null if a screen reader or keyboard made it. */
export function pressPoint({ nativeEvent }: GestureResponderEvent): Point | null {
  return nativeEvent.locationX === undefined ? null : { x: nativeEvent.locationX, y: nativeEvent.locationY };
}

export interface ScreenTouch extends Point {
  time: number;
}

/** Where on the screen a finger made a press, and when. */
export function screenTouch({
  nativeEvent: { pageX, pageY, timestamp },
}: GestureResponderEvent): ScreenTouch | null {
  return pageX === undefined ? null : { x: pageX, y: pageY, time: timestamp };
}

/** Makes a box of several lines grow with its text, as a phone's does by itself. */
export const growingBoxStyle: object = {};
/** Selects the text of a box that has just got the focus. The phone drops this if a key came first. */
export function selectText({ currentTarget }: FocusEvent, text: string): void {
  (currentTarget as TextInput).setSelection(0, text.length);
}

/** Props that let Space press a control that is not a button. */
export const spaceKeyProps: object = {};

/** Props that give a view the focus when it appears, and close it on Escape. */
export const escapeKeyProps = (_onEscape: () => void): object => ({});

/** Props that make Tab pass over a control. On Android they would take away its click action too. */
export const noTabStopProps: object = {};
