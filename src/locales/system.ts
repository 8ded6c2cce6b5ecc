// What the systems show for the app: its name, the notification and Android's share sheet.

export const en = {};

export const ja: typeof en = {};
