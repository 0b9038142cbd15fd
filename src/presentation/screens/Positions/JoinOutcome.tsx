import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { sampleLabel } from '@/domain/datasets/samples';
import type { Positions } from '@/domain/geo/coordinates';
import type { JoinPlan } from '@/domain/positions/join';
import type { Station } from '@/domain/positions/matching';
import { AppText } from '../../components/AppText';
import { RowGroup } from '../../components/Card';
import { ListRow, type ListRowProps } from '../../components/ListRow';
import { TONE_GLYPHS } from '../../components/Notice';
import { PagedRows } from '../../components/Paged';
import { Sheet } from '../../components/Sheet';
import { latLonText } from '../../i18n/coordinateText';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import type { Tone } from '../../theme/palette';

/** The four counts of a join. Each opens its list. */
export function JoinOutcome({
  plan,
  waypoints,
}: {
  plan: JoinPlan;
  waypoints: Positions;
}): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { samples } = useSurvey();
  const place = ({ waypoint }: Station): string =>
    latLonText({ lat: waypoints.lat[waypoint]!, lon: waypoints.lon[waypoint]! }, wording);
  return (
    <RowGroup>
      <CountRow
        title={t('positions.preview.matched')}
        tone="success"
        items={plan.matches}
        describe={({ row, station }) => ({
          title: sampleLabel(samples, row),
          subtitle: place(station),
        })}
      />
      <CountRow
        title={t('positions.preview.unlocated')}
        tone="warning"
        items={plan.unlocatedRows}
        describe={(row) => ({ title: sampleLabel(samples, row) })}
      />
      <CountRow
        title={t('positions.preview.unused')}
        tone="primary"
        items={plan.unusedStations}
        describe={(station) => ({ title: station.name, subtitle: place(station) })}
      />
      <CountRow
        title={t('positions.preview.conflicts')}
        hint={t('positions.preview.conflictsHint')}
        tone="danger"
        items={plan.conflicts}
        describe={({ name }) => ({ title: name })}
      />
    </RowGroup>
  );
}

interface CountRowProps<Item> {
  title: string;
  hint?: string;
  tone: Tone;
  items: readonly Item[];
  describe: (item: Item) => Pick<ListRowProps, 'title' | 'subtitle'>;
}

function CountRow<Item>({ title, hint, tone, items, describe }: CountRowProps<Item>): ReactNode {
  const { formats } = useWording();
  const [isOpen, setOpen] = useState(false);
  const hasItems = items.length > 0;
  const shownTone = hasItems ? tone : 'neutral';
  return (
    <View>
      <ListRow
        icon={TONE_GLYPHS[shownTone]}
        tone={shownTone}
        title={title}
        value={formats.number(items.length)}
        onPress={hasItems ? () => setOpen(true) : undefined}
      />
      {isOpen && (
        <Sheet title={title} onClose={() => setOpen(false)}>
          {hint !== undefined && <AppText tone="neutral">{hint}</AppText>}
          <PagedRows items={items}>{(item) => <ListRow {...describe(item)} />}</PagedRows>
        </Sheet>
      )}
    </View>
  );
}
