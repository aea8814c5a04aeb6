const MIN_DRAG_DISTANCE_PX = 24;

/** On a phone, a swipe cancels the press of the control that it started on. A mouse drag would end in a click. */
export function ignoreClicksAfterDrags(): void {
  let pressedAt = { x: 0, y: 0 };
  window.addEventListener('pointerdown', ({ x, y }) => (pressedAt = { x, y }), { capture: true });
  window.addEventListener(
    'click',
    (event) => {
      // A click from the keyboard has a `detail` of 0, and no position.
      const distance = event.detail === 0 ? 0 : Math.hypot(event.x - pressedAt.x, event.y - pressedAt.y);
      if (distance >= MIN_DRAG_DISTANCE_PX) event.stopPropagation();
    },
    { capture: true },
  );
}
