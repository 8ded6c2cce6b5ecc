// The Add screen and the share sheet.

export const en = {};

export const ja: typeof en = {};
