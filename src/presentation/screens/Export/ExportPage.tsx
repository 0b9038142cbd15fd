import type { FC } from 'react';

export const ExportPage: FC = () => null;
