import { datasetFolder } from '@/domain/datasets/dataset';
import { type Project, projectName } from '@/domain/projects/project';
import { orGone } from '@/domain/refusal';
import type { Ports } from '@/ports/ports';
import { touchProject } from './touchProject';

export interface ProjectSummary extends Project {
  datasetCount: number;
}

export interface ProjectUseCases {
  /** Last modified first. */
  list(): Promise<ProjectSummary[]>;
  get(projectId: string): Promise<Project>;
  create(name: string): Promise<Project>;
  rename(projectId: string, name: string): Promise<void>;
  remove(projectId: string): Promise<void>;
}

export function projectUseCases(
  ports: Pick<Ports, 'projects' | 'datasets' | 'documents' | 'system'>,
): ProjectUseCases {
  const { projects, datasets, documents, system } = ports;
  return {
    async list() {
      const summaries = await Promise.all(
        (await projects.list()).map(async (project) => ({
          ...project,
          datasetCount: (await datasets.list(project.id)).length,
        })),
      );
      return summaries.sort((a, b) => Date.parse(b.updatedAt) - Date.parse(a.updatedAt));
    },

    async get(projectId) {
      return orGone(await projects.get(projectId));
    },

    async create(name) {
      const now = system.now();
      const project = {
        id: system.newId(),
        name: projectName.parse(name),
        createdAt: now,
        updatedAt: now,
      };
      await projects.save(project);
      return project;
    },

    rename: async (projectId, name) =>
      touchProject(ports, projectId, { name: projectName.parse(name) }),

    async remove(projectId) {
      const owned = await datasets.list(projectId);
      await projects.delete(projectId);
      for (const { id } of owned) await documents.removeFolder(datasetFolder(id));
    },
  };
}
