import type { FC } from 'react';

export const AboutPage: FC = () => null;
