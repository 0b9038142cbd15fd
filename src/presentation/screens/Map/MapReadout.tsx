import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { GridKind } from '@/domain/geo/gridLines';
import { roundStepBelow } from '@/domain/geo/gridSpacing';
import type { Camera } from '@/domain/geo/mapView';
import { metresPerPixel } from '@/domain/geo/mercator';
import { AppText } from '../../components/AppText';
import { Glyph } from '../../components/Glyph';
import { latLonText, utmText } from '../../i18n/coordinateText';
import { useWording } from '../../i18n/useWording';
import { mapStripColour } from '../../theme/mapColours';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { type MapLink, useMapEvent } from './page/useMapLink';

const LONGEST_BAR = 72;

interface MapReadoutProps {
  link: MapLink;
  grid: GridKind;
  credit: string | undefined;
}

/** North, the scale, the coordinates under the crosshair, and the imagery's credit. */
export function MapReadout({ link, grid, credit }: MapReadoutProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const palette = usePalette();
  const [camera, setCamera] = useState<Camera>();
  useMapEvent(link, 'viewChanged', (event) => setCamera(event.camera));
  if (!camera) return null;
  return (
    <View style={[styles.strip, { backgroundColor: mapStripColour(palette) }]}>
      <View style={styles.line}>
        <View role="img" aria-label={t('map.north')} style={styles.north}>
          <Glyph name="arrow-up" size={13} colour={palette.ink} />
          <AppText variant="label" style={styles.text}>
            {t('map.northLetter')}
          </AppText>
        </View>
        <ScaleBar camera={camera} />
        <AppText style={styles.text}>
          {grid === 'utm' ? utmText(camera, wording) : latLonText(camera, wording)}
        </AppText>
      </View>
      {credit ? (
        <AppText variant="caption" style={styles.credit}>
          {credit}
        </AppText>
      ) : null}
    </View>
  );
}

function ScaleBar({ camera }: { camera: Camera }): ReactNode {
  const { t, formats } = useWording();
  const borderColor = usePalette().ink;
  const pixelMetres = metresPerPixel(camera.lat, camera.zoom);
  const metres = roundStepBelow(LONGEST_BAR * pixelMetres);
  return (
    <View style={styles.scale}>
      <View testID="scale-bar" style={[styles.bar, { borderColor, width: metres / pixelMetres }]} />
      <AppText style={styles.text}>
        {metres < 1000
          ? t('map.metres', { length: formats.number(metres) })
          : t('map.kilometres', { length: formats.number(metres / 1000) })}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { paddingHorizontal: SPACE.sm, paddingVertical: 3, pointerEvents: 'none' },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.sm },
  north: { flexDirection: 'row', alignItems: 'center' },
  scale: {
    flexGrow: 1,
    minWidth: LONGEST_BAR + 44,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
  },
  bar: { height: 6, borderWidth: 1.5, borderTopWidth: 0 },
  text: { fontSize: 11, lineHeight: 16 },
  credit: { fontSize: 10, lineHeight: 13 },
});
