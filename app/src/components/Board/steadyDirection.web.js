/**
 * The list scrolls the way that a drag's speed points, and takes a speed of 0 for "up". In a
 * browser that is the speed of any slow drag, so the list is given the last movement instead.
 */
export function withSteadyDirection(pan) {
  const onUpdate = pan.onUpdate.bind(pan);
  const last = { y: 0, movement: 0 };
  pan.onUpdate = (handler) =>
    onUpdate((event) => {
      "worklet";
      last.movement = event.absoluteY - last.y || last.movement;
      last.y = event.absoluteY;
      handler({ ...event, velocityY: last.movement });
    });
  return pan;
}
