import ChartNoAxesColumn from 'lucide-react-native/icons/chart-no-axes-column';
import type { ReactElement } from 'react';
import { useLocale } from '../../hooks/locale/useLocale';
import { BannerSlot } from '../ads/BannerSlot';
import { DeferredContent } from '../ui/DeferredContent';
import { HeaderBar } from '../ui/HeaderBar';
import { IconTile } from '../ui/IconTile';
import { Page } from '../ui/Page';
import { BookmarksPanel } from './BookmarksPanel';
import { MasteryPanel } from './MasteryPanel';
import { TotalsCard } from './TotalsCard';

export function RecordsPage(): ReactElement {
  const { home, records } = useLocale().texts;
  return (
    <Page
      header={
        <HeaderBar
          title={home.tabs.records}
          subtitle={records.subtitle}
          leading={<IconTile icon={ChartNoAxesColumn} />}
        />
      }
    >
      <TotalsCard />
      <MasteryPanel />
      <DeferredContent>
        <BookmarksPanel />
        <BannerSlot placement="records" />
      </DeferredContent>
    </Page>
  );
}
