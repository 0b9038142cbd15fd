import type { FC } from 'react';

export const SampleSheet: FC<{ row: number; element?: string; onClose: () => void }> = () => null;
