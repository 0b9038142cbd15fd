import type { FC } from 'react';

export const ReportViewerPage: FC = () => null;
