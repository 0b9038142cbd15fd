import type { FC } from 'react';

export const PinEditorSheet: FC<{
  projectId: string;
  pin: { id?: string; lat: number; lon: number; label?: string; note?: string };
  onClose: () => void;
}> = () => null;
