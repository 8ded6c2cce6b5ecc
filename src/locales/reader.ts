// The Reader and its sheets.

export const en = {};

export const ja: typeof en = {};
