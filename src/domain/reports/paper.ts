/** In points, of which there are 72 to the inch. */
export const A4_POINTS = { width: 595, height: 842 } as const;
