import type { Rect } from '../../types/diagramLayout';

export type FrameStyle = {
  position: 'absolute';
  left: number;
  top: number;
  width: number;
  height: number;
};

export function getFrameStyle({ x, y, width, height }: Rect): FrameStyle {
  return { position: 'absolute', left: x, top: y, width, height };
}
