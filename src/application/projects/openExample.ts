import type { Dataset } from '@/domain/datasets/dataset';
import type { UseCases } from '../useCases';

/** Imports the made-up survey into a new project, as any other file would be. */
export async function openExample(
  { files, projects, imports }: Pick<UseCases, 'files' | 'projects' | 'imports'>,
  projectName: string,
): Promise<Dataset> {
  const file = await files.exampleSurvey();
  const project = await projects.create(projectName);
  try {
    return await imports.importWithDefaults(project.id, file);
  } catch (error) {
    await projects.remove(project.id);
    throw error;
  }
}
