import { DOUBLE_TAP } from '../../config/app';

/** A phone's touch or a browser's click. A keyboard's or screen reader's press has no place. */
export type TapEvent = {
  timeStamp: number;
  nativeEvent: { pageX?: number; pageY?: number; timestamp?: number };
};

let last = { x: 0, y: 0, at: -Infinity, repeats: false, toggle: '' };

/**
 * Notes a tap, and tells whether it is the tail of a double tap, which would act on whatever the first tap put
 * under the finger. Only controls that `repeat`, such as steppers, take quick taps one after another. A
 * `toggle` names one that a second tap would set back, so it takes none, wherever on it that lands.
 */
export function isSecondTap(event: TapEvent | undefined, repeats = false, toggle = ''): boolean {
  const { pageX: x, pageY: y, timestamp } = event?.nativeEvent ?? {};
  if (!event || !x || !y) return false;
  // When the finger touched, as a slow phone handles the second tap long after that.
  const at = timestamp ?? event.timeStamp;
  const isSameToggle = toggle !== '' && toggle === last.toggle;
  const isStray = Math.hypot(x - last.x, y - last.y) < DOUBLE_TAP.distance && !(repeats && last.repeats);
  const isSecond = Math.abs(at - last.at) < DOUBLE_TAP.ms && (isSameToggle || isStray);
  last = { x, y, at, repeats: repeats && (isSameToggle || !isSecond), toggle };
  return isSecond;
}
