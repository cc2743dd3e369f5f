/** Less than any browser allows a tap. */
const SLOP_PX = 8;
/** A touch this soon after a scroll may only be meant to stop it. */
const SCROLL_REST_MS = 200;

/**
 * A browser clicks only after it has played a tap again as mouse and focus events, which takes a frame.
 * This clicks at once for a touch that is plainly a tap, and leaves any other to the browser. Returns what stops it.
 */
export function pressAtLift(): () => void {
  const listening = new AbortController();
  const options = { capture: true, signal: listening.signal };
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

  function onLand({ touches, timeStamp }: TouchEvent): void {
    landed = touches.length === 1 && timeStamp - scrolledAt > SCROLL_REST_MS ? touches[0] : undefined;
  }

  function onMove({ touches }: TouchEvent): void {
    if (!hasStayed(touches[0])) landed = undefined;
  }

  function onLift(event: TouchEvent): void {
    if (!event.cancelable || !hasStayed(event.changedTouches[0])) return;
    event.preventDefault();
    event.target?.dispatchEvent(new MouseEvent('click', { bubbles: true }));
  }

  window.addEventListener('scroll', onScroll, options);
  for (const [type, listener] of [
    ['touchstart', onLand],
    ['touchmove', onMove],
    ['touchend', onLift],
  ] as const)
    window.addEventListener(
      type,
      (event) => {
        // react-native-web would only render a pressed state, which the style sheet shows already.
        event.stopPropagation();
        listener(event);
      },
      options,
    );
  return () => listening.abort();
}
