export const MB = 2 ** 20;

/** A plot of a million marks unpacks to about 25 MB, and a page of text to a thousandth of that. */
export const MAX_UNPACKED_PAGE_BYTES = 64 * MB;
export const MAX_UNPACKED_FILE_BYTES = 512 * MB;

/** pdf.js may walk the whole list of pages to find each one. */
export const MAX_PAGES = 2000;
