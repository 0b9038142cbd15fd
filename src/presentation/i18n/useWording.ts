import { create } from 'zustand';
import { ENGLISH, type Wording } from './wording';

export const useWording = create<Wording>(() => ENGLISH);
