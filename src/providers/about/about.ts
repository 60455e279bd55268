import app from '../../../app.json';
import notices from '../../../licenses/notices.json';

export const VERSION = app.expo.version;

/** `scripts/notices.mjs` gathers them. */
export const licenceNotices = (): { title: string; text: string }[] => notices;
