import type { FC } from 'react';

export const TableTab: FC = () => null;
