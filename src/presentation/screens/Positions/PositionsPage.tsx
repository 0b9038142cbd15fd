import type { FC } from 'react';

export const PositionsPage: FC = () => null;
