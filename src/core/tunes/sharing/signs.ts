/** Released files and links hold these, so they must stay as they are. */
export const FIRST_LINE = 'Shared from Jazz Piano Practice';
export const SHARED_PATH = '/shared';
export const FORMAT = 1;
/** Text with a melody in it, which readers of format 1 cannot take. */
export const FORMAT_WITH_MELODY = 2;

/** Some apps write a link's # as %23, and some put a query of their own before it. */
export const SHARED_LINK = /\/shared\/?(?:\?[^\s#]*)?(?:#|%23)/;
export const SHARED_TEXT = new RegExp(FIRST_LINE.replaceAll(' ', '\\s'), 'i');

export const isShared = (text: string): boolean => SHARED_TEXT.test(text) || SHARED_LINK.test(text);
