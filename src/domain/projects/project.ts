import { z } from 'zod';
import { TEXT_LIMITS } from '@/config/limits';

export interface Project {
  id: string;
  name: string;
  createdAt: string;
  updatedAt: string;
}

export const projectName = z.string().trim().min(1).max(TEXT_LIMITS.projectName);
