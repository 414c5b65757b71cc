import type { Translation } from '../translation';

export const en = {
  openNow: 'Open now',
};

export const ja: Translation<typeof en> = {
  openNow: '営業中',
};
