import type { Ref } from 'react';

export interface PagePort {
  postMessage(text: string): void;
}

export interface PageHostProps {
  ref: Ref<PagePort>;
  title: string;
  onMessage: (text: unknown) => void;
}
