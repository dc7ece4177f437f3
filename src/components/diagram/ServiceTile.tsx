import type { ReactElement } from 'react';
import type { Service } from '../../types/service';
import { GlyphTile } from './GlyphTile';
import { getServiceTile } from './tiles';

type ServiceTileProps = { service: Service; size: number };

export function ServiceTile({ service, size }: ServiceTileProps): ReactElement {
  return <GlyphTile {...getServiceTile(service)} size={size} />;
}
