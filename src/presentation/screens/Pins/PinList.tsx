import type { FC } from 'react';

export const PinList: FC<{ projectId: string }> = () => null;
