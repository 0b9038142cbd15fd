import type { DocumentPorts } from '@/ports/documents';

/** `files` holds each document's text by path, and `shared` the paths that were handed over. */
export function memoryDocumentPorts(
  files = new Map<string, string>(),
  shared: string[] = [],
): DocumentPorts {
  const share = async (path: string): Promise<void> => void shared.push(path);
  return {
    documents: {
      async create(path) {
        files.set(path, '');
        return {
          append: async (text) => void files.set(path, files.get(path)! + text),
          close: async () => undefined,
        };
      },
      locate: async (path) => (files.has(path) ? `memory:${path}` : null),
      async removeFolder(folder) {
        for (const path of files.keys()) if (path.startsWith(`${folder}/`)) files.delete(path);
      },
    },
    sharing: { share },
    printer: {
      extension: 'html',
      print: async (html, path) => void files.set(path, html),
      sharePdf: share,
    },
  };
}
