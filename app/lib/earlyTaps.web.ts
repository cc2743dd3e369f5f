/** Less than any browser allows a tap. */
const SLOP_PX = 8;
/** A touch this soon after a scroll may only be meant to stop it. */
const SCROLL_REST_MS = 100;
const POINTER_EVENTS = [
  'pointerdown',
  'pointermove',
  'pointerup',
  'pointerout',
  'pointerleave',
  'gotpointercapture',
  'lostpointercapture',
] as const;

/** The swipe's handler hears of a finger only once it moves, so that a tap does not wait for it. */
function withholdStillFingers(options: AddEventListenerOptions): void {
  const landings = new Map<number, PointerEvent>();
  function onPointer(event: PointerEvent): void {
    if (event.pointerType !== 'touch' || !event.isTrusted) return;
    if (event.type === 'pointerdown') landings.set(event.pointerId, event);
    const landing = landings.get(event.pointerId);
    if (!landing) return;
    if (event.type !== 'pointermove') return event.stopPropagation();
    landings.delete(event.pointerId);
    landing.target?.dispatchEvent(new PointerEvent('pointerdown', landing));
  }
  for (const type of POINTER_EVENTS) window.addEventListener(type, onPointer, options);
}

/**
 * A browser clicks only after it has played a tap again as mouse and focus events, which takes a frame.
 * This clicks at once for a touch that is plainly a tap, and leaves any other to the browser. Returns what stops it.
 */
export function pressAtLift(): () => void {
  const listening = new AbortController();
  const first = { capture: true, signal: listening.signal };
  let landed: Touch | undefined;
  let scrolledAt = -Infinity;

  const hasStayed = (touch?: Touch): boolean =>
    landed !== undefined &&
    touch !== undefined &&
    Math.hypot(touch.clientX - landed.clientX, touch.clientY - landed.clientY) < SLOP_PX;

  function onScroll({ timeStamp }: Event): void {
    scrolledAt = timeStamp;
    landed = undefined;
  }

  function onTouch(event: TouchEvent): void {
    // react-native-web would only render a pressed state, which the style sheet shows already.
    event.stopPropagation();
    const { type, touches, changedTouches, timeStamp } = event;
    if (type === 'touchstart') {
      landed = touches.length === 1 && timeStamp - scrolledAt > SCROLL_REST_MS ? touches[0] : undefined;
      return;
    }
    const isStillTap = type !== 'touchcancel' && hasStayed(changedTouches[0]);
    if (type !== 'touchmove' || !isStillTap) landed = undefined;
    if (type !== 'touchend' || !isStillTap || !event.cancelable) return;
    event.preventDefault();
    event.target?.dispatchEvent(new MouseEvent('click', { bubbles: true }));
  }

  window.addEventListener('scroll', onScroll, first);
  for (const type of ['touchstart', 'touchmove', 'touchend', 'touchcancel'] as const)
    window.addEventListener(type, onTouch, first);
  withholdStillFingers(first);
  return () => listening.abort();
}
