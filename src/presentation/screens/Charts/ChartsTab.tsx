import type { FC } from 'react';

export const ChartsTab: FC = () => null;
