import type { ReactNode } from 'react';
import { View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import type { MapSymbolName } from '@/domain/statistics/mapClasses';
import { SYMBOL_RADII } from '@/map-page/symbolSizes';
import { MAP_SYMBOL_COLOURS } from '@/config/mapSymbolColours';
import { MAP_OUTLINE } from '../../theme/mapColours';

const OPEN_SHAPES: Partial<Record<MapSymbolName, string>> = {
  missing: 'M-4 -4L4 4M-4 4L4 -4',
  nonDetect: 'M-4 0a4 4 0 1 0 8 0a4 4 0 1 0 -8 0',
  qc: 'M0 -7L7 0L0 7L-7 0Z',
};

/** A symbol as the map draws it. */
export function Swatch({ symbol }: { symbol: MapSymbolName }): ReactNode {
  const [colour, openShape] = [MAP_SYMBOL_COLOURS[symbol], OPEN_SHAPES[symbol]];
  return (
    <View aria-hidden>
      <Svg width={18} height={18} viewBox="-9 -9 18 18">
        {openShape ? (
          <Path d={openShape} fill="none" stroke={colour} strokeWidth={1.8} strokeLinecap="round" />
        ) : (
          <Circle
            r={SYMBOL_RADII[symbol]}
            fill={colour}
            stroke={MAP_OUTLINE.dark}
            strokeWidth={0.8}
          />
        )}
      </Svg>
    </View>
  );
}
