import type { FC } from 'react';

export const CrmLibraryPage: FC = () => null;
