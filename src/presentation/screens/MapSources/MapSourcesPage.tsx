import type { FC } from 'react';

export const MapSourcesPage: FC = () => null;
