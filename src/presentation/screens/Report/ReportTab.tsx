import type { FC } from 'react';

export const ReportTab: FC = () => null;
