/** For a control that is dragged sideways. Only a browser needs a style. */
export const horizontalDrag: object = {};
