import { truncateText } from '../snippets/excerpts';

const MAX_LABEL_LENGTH = 300;

/** Bounds a title, caption or description. */
export const truncateLabel = (text: string | null | undefined): string => truncateText(text ?? '', MAX_LABEL_LENGTH);

/** Returns the publisher's calendar day. */
export const formatDay = (published: string | null): string | null => published?.slice(0, 10) ?? null;
