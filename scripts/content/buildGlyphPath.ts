import { type ShapeOps, SVGPathCommander } from 'svg-path-commander';
import { findIconShapes } from './lucideIcons';

const { pathToAbsolute, pathToString, shapeToPathArray } = SVGPathCommander;

/** Merges the shapes of the Lucide icon `glyph` into the data of one SVG path. */
export function buildGlyphPath(glyph: string): string {
  const shapes = findIconShapes(glyph);
  if (!shapes) throw new Error(`Unknown Lucide icon "${glyph}"`);
  return shapes
    .map(([type, attributes]) => {
      const segments = shapeToPathArray({ type, ...attributes } as ShapeOps);
      if (!segments) throw new Error(`Icon "${glyph}" has an invalid ${type} element`);
      return pathToString(pathToAbsolute(segments));
    })
    .join('');
}
