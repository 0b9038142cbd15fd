import { create } from 'zustand';
import type { Appearance } from '@/application/preferences/preferenceUseCases';

export const usePreferences = create<Appearance>(() => ({ theme: 'dark', language: null }));
