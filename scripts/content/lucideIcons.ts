import { type IconNode, icons } from 'lucide';

/** Returns the shapes of the Lucide icon `glyph`, which is a kebab-case name such as `user-cog`. */
export function findIconShapes(glyph: string): IconNode | undefined {
  const exportName = glyph.replace(/(?:^|-)(.)/g, (_match, initial: string) =>
    initial.toUpperCase(),
  );
  return (icons as Record<string, IconNode>)[exportName];
}

/** Resolves the module of the icon component without loading it, which would need React Native. */
export function hasIconComponent(glyph: string): boolean {
  try {
    require.resolve(`lucide-react-native/icons/${glyph}`);
    return true;
  } catch {
    return false;
  }
}
