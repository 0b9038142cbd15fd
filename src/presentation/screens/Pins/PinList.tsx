import { type ReactNode, useState } from 'react';
import type { Pin } from '@/domain/pins/pin';
import { ActionButton } from '../../components/ActionButton';
import { ItemCard } from '../../components/ItemCard';
import { Loaded } from '../../components/Loaded';
import { Paged } from '../../components/Paged';
import { Vacancy } from '../../components/Vacancy';
import { latLonText, utmText } from '../../i18n/coordinateText';
import { useWording } from '../../i18n/useWording';
import { usePins } from '../../state/usePins';
import { DeletePinSheet } from './DeletePinSheet';
import { PinEditorSheet } from './PinEditorSheet';

type OpenSheet = { kind: 'edit'; pin?: Pin } | { kind: 'delete'; pin: Pin };

export function PinList({ projectId }: { projectId: string }): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const pins = usePins(projectId);
  const [sheet, setSheet] = useState<OpenSheet | null>(null);
  const close = (): void => setSheet(null);

  const addButton = (
    <ActionButton
      kind="outlined"
      icon="add"
      label={t('pins.addByCoordinates')}
      onPress={() => setSheet({ kind: 'edit' })}
    />
  );

  function card(pin: Pin): ReactNode {
    const edit = (): void => setSheet({ kind: 'edit', pin });
    return (
      <ItemCard
        key={pin.id}
        icon="location-outline"
        title={pin.label}
        lines={[pin.note, latLonText(pin, wording), utmText(pin, wording)].filter(Boolean)}
        onOpen={edit}
        onDelete={() => setSheet({ kind: 'delete', pin })}
        menu={[{ icon: 'create-outline', title: t('common.edit'), onPress: edit }]}
      />
    );
  }

  return (
    <>
      <Loaded query={pins}>
        {(list) =>
          list.length === 0 ? (
            <Vacancy
              icon="location-outline"
              title={t('pins.emptyTitle')}
              message={t('pins.emptyMessage')}
            >
              {addButton}
            </Vacancy>
          ) : (
            <>
              <Paged items={list}>{card}</Paged>
              {addButton}
            </>
          )
        }
      </Loaded>
      {sheet?.kind === 'edit' && (
        <PinEditorSheet projectId={projectId} pin={sheet.pin} onClose={close} />
      )}
      {sheet?.kind === 'delete' && (
        <DeletePinSheet id={sheet.pin.id} label={sheet.pin.label} onClose={close} />
      )}
    </>
  );
}
