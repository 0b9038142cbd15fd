import type { FC } from 'react';

export const StatsTab: FC = () => null;
