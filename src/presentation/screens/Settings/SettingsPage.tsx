import type { FC } from 'react';

export const SettingsPage: FC = () => null;
