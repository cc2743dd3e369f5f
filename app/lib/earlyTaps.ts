/** A phone presses as the finger lifts, with nothing in between. */
export function pressAtLift(): () => void {
  return () => undefined;
}
