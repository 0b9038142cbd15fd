import { memoryDocumentPorts } from '@/adapters/in-memory/memoryDocumentPorts';
import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { createUseCases } from '@/application/useCases';

export const HOSTILE = `<script>alert(1)</script>"'&]]></td>`;

/** A project that holds one imported file, with its documents in view. */
export async function importedSurvey(
  content,
  { projectName = 'Hill 60', fileName = 'day 1.csv' } = {},
) {
  const files = new Map();
  const shared = [];
  const ports = memoryPorts(memoryDocumentPorts(files, shared));
  const app = createUseCases(ports);
  const project = await app.projects.create(projectName);
  const file = memoryFile(fileName, content);
  const dataset = await app.imports.importWithDefaults(project.id, file);
  return { app, ports, project, dataset, files, shared };
}
