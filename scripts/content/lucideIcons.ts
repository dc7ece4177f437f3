import { type IconNode, icons } from 'lucide';

/** Returns the shapes of the Lucide icon `glyph`, which is a kebab-case name such as `user-cog`. */
export function findIconShapes(glyph: string): IconNode | undefined {
  const exportName = glyph.replace(/(?:^|-)(.)/g, (_match, initial: string) =>
    initial.toUpperCase(),
  );
  return (icons as Record<string, IconNode>)[exportName];
}
