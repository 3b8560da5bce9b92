// Touch details that differ between a phone and a browser, where a press is a click or a key event.
import type { Point } from '@life-calendar/domain';
import type { FocusEvent, KeyboardEvent, MouseEvent } from 'react';

export function pressPoint(event: MouseEvent): Point | null {
  if (!event.detail) return null;
  const { left, top } = event.currentTarget.getBoundingClientRect();
  return { x: event.clientX - left, y: event.clientY - top };
}

export function screenTouch({ detail, clientX, clientY, timeStamp }: MouseEvent) {
  return detail ? { x: clientX, y: clientY, time: timeStamp } : null;
}

export const growingBoxStyle = { fieldSizing: 'content' };
export const selectText = (event: FocusEvent<HTMLInputElement>) => event.currentTarget.select();

export const spaceKeyProps = {
  onKeyDown(event: KeyboardEvent<HTMLElement>) {
    if (event.key !== ' ') return;
    event.preventDefault();
    if (!event.repeat) event.currentTarget.click();
  },
};

const takeFocus = (element: HTMLElement | null) => element?.focus({ preventScroll: true });

export const escapeKeyProps = (onEscape: () => void) => ({
  ref: takeFocus,
  tabIndex: -1,
  onKeyDown: (event: KeyboardEvent) => event.key === 'Escape' && onEscape(),
});

export const noTabStopProps = { tabIndex: -1 };
