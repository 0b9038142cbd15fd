import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { MapSources } from '@/application/tiles/tileUseCases';
import { RowGroup } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { SPACE } from '../../theme/metrics';
import { groundSize, megabytes } from './imageryFacts';
import { ImagerySheet } from './ImagerySheet';
import { Spinner } from '../../components/Spinner';

export function ImageryGroup({ sources }: { sources: MapSources }): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { files, tiles } = useUseCases();
  const [openId, setOpenId] = useState<string | null>(null);
  const add = useAction(
    async () => {
      const picked = await files.pick();
      return picked && tiles.addImagery(picked);
    },
    (added) => setOpenId(added?.id ?? null),
  );
  const openFile = sources.files.find(({ id }) => id === openId);
  return (
    <>
      <RowGroup title={t('tiles.imagery')}>
        {sources.files.map((file) => (
          <ListRow
            key={file.id}
            icon="image-outline"
            title={file.name}
            subtitle={groundSize(file, wording)}
            value={megabytes(file.bytes, wording)}
            onPress={() => setOpenId(file.id)}
          />
        ))}
        {add.error !== null && (
          <View style={styles.problem}>
            <ErrorNotice error={add.error} />
          </View>
        )}
        <ListRow
          icon="add-circle-outline"
          tone="primary"
          title={t('tiles.addImagery')}
          subtitle={add.isBusy ? t('tiles.checkingFile') : t('tiles.addImageryHint')}
          trailing={add.isBusy ? <Spinner /> : null}
          onPress={add.run}
        />
      </RowGroup>
      {openFile && (
        <ImagerySheet file={openFile} sources={sources} onClose={() => setOpenId(null)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({ problem: { paddingVertical: SPACE.md } });
