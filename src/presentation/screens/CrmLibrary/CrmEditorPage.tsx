import type { FC } from 'react';

export const CrmEditorPage: FC = () => null;
