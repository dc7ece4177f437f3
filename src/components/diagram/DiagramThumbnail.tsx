import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Svg from 'react-native-svg';
import { getById } from '../../domain/collections';
import { listDiagrams } from '../../domain/design';
import { measureContent } from '../../domain/diagram/framing';
import { listBoxLabels } from '../../domain/diagram/layoutFrames';
import { layoutThumbnail, listDifferingIds } from '../../domain/diagram/thumbnail';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { diagramFonts, thumbnailMetrics } from '../../styles/diagramMetrics';
import { spacing } from '../../styles/metrics';
import type { Diagram } from '../../types/diagram';
import type { DiagramLayout } from '../../types/diagramLayout';
import type { ChooseQuestion } from '../../types/question';
import { DiagramShapes } from './DiagramShapes';
import type { ItemStates } from './itemState';
import { ThumbnailNode } from './ThumbnailNode';
import { ThumbnailText } from './ThumbnailText';

type DiagramThumbnailProps = { question: ChooseQuestion; diagram: Diagram };

function formatViewBox(layout: DiagramLayout): string {
  // The margin reserves space for the count badge of a node in the last column.
  const width = Math.max(measureContent(layout).width + spacing.lg, thumbnailMetrics.width);
  return `${(layout.width - width) / 2} 0 ${width} ${layout.height}`;
}

/**
 * Draws an option with glyphs only, scaled to fit its parent. What all options share is dimmed; the
 * rest is ringed.
 */
export const DiagramThumbnail = memo(function DiagramThumbnail({
  question,
  diagram,
}: DiagramThumbnailProps): ReactElement {
  const { language } = useLocale();
  const layout = layoutThumbnail(diagram);
  const labels = listBoxLabels(layout, language);
  const differingIds = listDifferingIds(diagram, listDiagrams(question));
  // An option that differs only by what it lacks would be dimmed entirely, and look disabled.
  const isDimmed = (id: string): boolean => differingIds.length > 0 && !differingIds.includes(id);
  // No ring points to a differing link between two shared nodes, so it is drawn bold.
  const boldLinks = layout.links.filter(
    ({ id, from, to }) => differingIds.includes(id) && isDimmed(from) && isDimmed(to),
  );
  const linkStates: ItemStates = Object.fromEntries(
    boldLinks.map(({ id }) => [id, { status: 'selected' }]),
  );
  return (
    <Svg
      aria-hidden
      width="100%"
      height="100%"
      viewBox={formatViewBox(layout)}
      style={styles.drawing}
    >
      <DiagramShapes
        layout={layout}
        itemStates={linkStates}
        isLinkDimmed={({ id }) => isDimmed(id)}
      />
      {labels.map((label, index) => (
        <ThumbnailText key={index} {...label} font={diagramFonts.label} color={colors.mutedText} />
      ))}
      {layout.nodes.map(({ id, frame }) => (
        <ThumbnailNode
          key={id}
          node={getById(diagram.nodes, id)}
          frame={frame}
          isDimmed={isDimmed(id)}
          hasRing={differingIds.includes(id)}
        />
      ))}
    </Svg>
  );
});

const styles = StyleSheet.create({
  drawing: { position: 'absolute' },
});
