import type { FC } from 'react';

export const ImportPreviewPage: FC = () => null;
