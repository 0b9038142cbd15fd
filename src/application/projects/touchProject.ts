import type { Project } from '@/domain/projects/project';
import { orGone } from '@/domain/refusal';
import type { Ports } from '@/ports/ports';

/**
 * Marks a project as modified now. Call it before the write that it stands for, so that no error
 * follows a change that was stored.
 */
export async function touchProject(
  { projects, system }: Pick<Ports, 'projects' | 'system'>,
  projectId: string,
  changes: Partial<Pick<Project, 'name'>> = {},
): Promise<void> {
  const project = orGone(await projects.get(projectId));
  await projects.save({ ...project, ...changes, updatedAt: system.now() });
}
