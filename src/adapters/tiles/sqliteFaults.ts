export const isNotDatabase = (error: unknown): boolean => /not a database/i.test(String(error));

export const isDamaged = (error: unknown): boolean => /malformed|corrupt/i.test(String(error));
