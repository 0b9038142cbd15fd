import type { View } from 'react-native';

/** A phone's screen reader starts at the sheet's heading, so the sheet needs no name of its own. */
export const nameDialog: (content: View | null, name: string) => void = () => undefined;
