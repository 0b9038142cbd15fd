import type { FC } from 'react';

export const CrmDetailPage: FC = () => null;
