export function serveBuild(port?: number): Promise<{ url: string; close: () => void }>;
