import type { ReactElement } from 'react';
import { Rect } from 'react-native-svg';
import { boxStyles } from '../../styles/diagramColors';
import { diagramSizes } from '../../styles/diagramMetrics';
import type { DiagramLayout, LinkLayout } from '../../types/diagramLayout';
import type { ItemStates } from './itemState';
import { LinkGroup, type LinkGroupProps } from './LinkGroup';

export type DiagramShapesProps = {
  layout: DiagramLayout;
  itemStates: ItemStates;
  isLinkDimmed: (link: LinkLayout) => boolean;
};

/** Groups the links by appearance. Where links overlap, the later group is the one that shows. */
function groupLinks({
  layout,
  itemStates,
  isLinkDimmed,
}: DiagramShapesProps): [string, LinkGroupProps][] {
  const getEmphasis = (link: LinkLayout): number =>
    Number(!isLinkDimmed(link)) + Number(itemStates[link.id] !== undefined);
  const groups = new Map<string, LinkGroupProps>();
  for (const link of [...layout.links].sort((a, b) => getEmphasis(a) - getEmphasis(b))) {
    const appearance = {
      kind: link.kind,
      status: itemStates[link.id]?.status,
      isDimmed: isLinkDimmed(link),
    };
    const key = JSON.stringify(appearance);
    const links = [...(groups.get(key)?.links ?? []), link];
    groups.set(key, { ...appearance, links, allLinks: layout.links });
  }
  return [...groups];
}

/** The boxes and links of a diagram, for an enclosing `Svg`. */
export function DiagramShapes(shapeProps: DiagramShapesProps): ReactElement {
  const { layout, itemStates } = shapeProps;
  return (
    <>
      {layout.boxes.map(({ id, location, frame }) => {
        const styleName = location.level === 'subnet' ? location.subnet : location.level;
        const { fill, stroke, dashes } =
          boxStyles[itemStates[id]?.status === 'down' ? 'down' : styleName];
        return (
          <Rect
            key={id}
            {...frame}
            rx={diagramSizes.boxRadius}
            fill={fill}
            stroke={stroke}
            strokeDasharray={dashes}
          />
        );
      })}
      {groupLinks(shapeProps).map(([key, groupProps]) => (
        <LinkGroup key={key} {...groupProps} />
      ))}
    </>
  );
}
