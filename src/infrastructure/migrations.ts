const jsonTable = (name: string, owner?: string): string => `
  CREATE TABLE ${name} (
    id TEXT PRIMARY KEY NOT NULL,
    owner_id TEXT ${owner ? `NOT NULL REFERENCES ${owner} (id) ON DELETE CASCADE` : ''},
    body TEXT NOT NULL
  );`;

/** Entry n takes the database from `user_version` n to n + 1. A released entry never changes. */
export const MIGRATIONS: readonly string[] = [
  `${jsonTable('projects')}
   ${jsonTable('crms')}
   ${jsonTable('settings')}
   ${jsonTable('datasets', 'projects')}
   ${jsonTable('pins', 'projects')}
   ${jsonTable('reports', 'datasets')}
   ${jsonTable('saved_charts', 'datasets')}
   ${jsonTable('report_drafts', 'datasets')}
   ${jsonTable('map_views', 'datasets')}
   CREATE TABLE dataset_parts (
     dataset_id TEXT NOT NULL REFERENCES datasets (id) ON DELETE CASCADE,
     name TEXT NOT NULL,
     start INTEGER NOT NULL,
     bytes BLOB NOT NULL,
     PRIMARY KEY (dataset_id, name, start)
   );`,
];
