// Every wait in the app, in milliseconds.

export const DAY = 24 * 60 * 60 * 1000;
export const OFFLINE_GRACE = 3 * DAY;

export const REPEAT_WINDOW = 3000;
/** How long a code that is not a book waits for an ISBN beside it to be read. */
export const NOT_BOOK_WAIT = 1200;
/** How long after a book's code another code still counts as being on that book. */
export const BESIDE_BOOK_WINDOW = 1500;

export const REQUEST_TIMEOUT = 8000;
/** Open Library allows one request a second, or three with a contact address. */
export const ANONYMOUS_REQUEST_GAP = 1050;
export const IDENTIFIED_REQUEST_GAP = 350;
/** Its cover host allows 400 a minute. */
export const COVER_REQUEST_GAP = 200;
export const COVER_RETRY_WAIT = 60000;
export const FIRST_RETRY_WAIT = 2000;
export const LONGEST_RETRY_WAIT = 5 * 60 * 1000;

/** Background work hands the thread back after this long, well inside a frame. */
export const WORK_SLICE = 4;

export const ENTRANCE = 200;
export const TOAST_STAY = 5000;
export const NOTICE_STAY = 6000;
