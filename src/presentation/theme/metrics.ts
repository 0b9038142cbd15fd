export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;

export const RADIUS = { control: 8, card: 12, sheet: 16 } as const;

/** The least that a gloved thumb can hit. */
export const TARGET = 48;

/** On a tablet or in a desktop browser, content stays a readable column. */
export const WIDEST_CONTENT = 720;

/** Below the status bar. */
export const HEADER_HEIGHT = 56;
