import type { FC } from 'react';

export const CleaningTab: FC = () => null;
