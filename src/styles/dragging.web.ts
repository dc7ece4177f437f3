// Otherwise the browser takes a long drag as a swipe back in its history.
export const horizontalDrag: object = { touchAction: 'pan-y' };
