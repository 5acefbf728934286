import { FINGER_SLIP, distanceBetween } from '../../domain/touches.js';
import { repeatsLastTouch } from './repeatedTouch.js';

let isTouch = false;

/** A browser counts a mouse's clicks by the user's own setting, and gives 0 for a key. Safari doesn't count touches. */
export const isSecondTap = ({ nativeEvent: click }) =>
  isTouch && click.detail > 0 ? repeatsLastTouch(click) : click.detail > 1;

const placeOf = (element) => JSON.stringify(element.getBoundingClientRect());

/**
 * A browser clicks what is under the pointer when it lifts. If an answer from the database moved the page meanwhile,
 * that is nothing or the wrong button, so the click goes to what was pressed instead.
 */
export function keepTapsOnTarget() {
  let press = null;

  function notePress({ target, pageX, pageY, pointerType }) {
    isTouch = pointerType !== 'mouse';
    press = { target, pageX, pageY, place: placeOf(target) };
  }

  function redirect(click) {
    const began = press;
    press = null;
    if (!began || click.detail === 0 || began.target.contains(click.target)) return;
    if (distanceBetween(began, click) >= FINGER_SLIP || placeOf(began.target) === began.place) return;
    if (!began.target.isConnected || began.target.closest('[inert]')) return;
    click.stopPropagation();
    click.preventDefault();
    began.target.dispatchEvent(new MouseEvent('click', click));
  }

  window.addEventListener('pointerdown', notePress, { capture: true });
  window.addEventListener('click', redirect, { capture: true });
}
