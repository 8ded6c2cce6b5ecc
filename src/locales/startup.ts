// The screens that stand in for the Backlog at launch, and Repair.

export const en = {};

export const ja: typeof en = {};
