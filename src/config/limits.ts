export const FILE_LIMITS = { rows: 50_000, columns: 2_000, bytes: 100_000_000 } as const;

export const TEXT_LIMITS = { projectName: 80, pinLabel: 60, pinNote: 500 } as const;
