import type { Actor } from '../types/diagram';

/** The name of each actor's Lucide icon. */
export const ACTOR_GLYPHS: Record<Actor, string> = {
  users: 'users',
  phone: 'smartphone',
  device: 'radio',
  camera: 'video',
  partner: 'handshake',
  internet: 'globe',
  staff: 'user-cog',
  'data-center': 'building',
  'on-premises-server': 'server',
  'on-premises-database': 'database',
  'on-premises-files': 'folder',
};
