import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Pdf from 'react-native-pdf';
import { usePalette } from '../../theme/usePalette';

export interface PrintedPagesProps {
  uri: string;
  title: string;
  onError: (error: Error) => void;
}

const FIT_WIDTH = 0;

export function PrintedPages({ uri, onError }: PrintedPagesProps): ReactNode {
  const backgroundColor = usePalette().outline;
  return (
    <Pdf
      source={{ uri }}
      fitPolicy={FIT_WIDTH}
      maxScale={5}
      trustAllCerts={false}
      onError={onError}
      style={[styles.pages, { backgroundColor }]}
    />
  );
}

const styles = StyleSheet.create({ pages: { flex: 1 } });
