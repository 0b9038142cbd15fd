import type { FC } from 'react';

export const QcTab: FC = () => null;
