import { memo, type ReactElement } from 'react';
import Svg from 'react-native-svg';
import { type TileProps, TileShape } from './TileShape';

export const GlyphTile = memo(function GlyphTile(tileProps: TileProps): ReactElement {
  return (
    <Svg aria-hidden width={tileProps.size} height={tileProps.size}>
      <TileShape x={0} y={0} {...tileProps} />
    </Svg>
  );
});
