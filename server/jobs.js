import { forgetExpiredSessions } from './modules/accounts/index.js';
import {
  forgetOldNotifications,
  sendQueuedMail,
} from './modules/notifications/index.js';
import { forgetOldOtherPurchases } from './modules/reservations/index.js';
import { forgetOldWrites } from './modules/writes/index.js';
import { HOUR, MINUTE } from './platform/clock.js';
import { emptyLog } from './platform/db/sqliteLog.js';
import { forgetOldAttempts } from './platform/http/rateLimit.js';
import { finishErasures } from './workflows/erasure/erasing.js';
import { fetchPictures } from './workflows/feeds/pictures.js';
import {
  finishAbandonedMenus,
  purgeProducts,
  refreshFeeds,
} from './workflows/feeds/refreshFeeds.js';
import {
  announceLateOrders,
  expireOverdue,
} from './workflows/orders/ending.js';
import { purgeDocuments } from './workflows/verifying/purging.js';
import { sendExpiryReminders } from './workflows/verifying/reminders.js';

export const JOBS = [
  { name: 'expire reservations', everyMs: 10_000, run: expireOverdue },
  { name: 'announce late orders', everyMs: 30_000, run: announceLateOrders },
  { name: 'finish erasures', everyMs: 2000, run: finishErasures },
  { name: 'empty the log', everyMs: 2000, run: emptyLog },
  { name: 'send mail', everyMs: 2000, run: sendQueuedMail },
  {
    name: 'forget old notifications',
    everyMs: MINUTE,
    run: forgetOldNotifications,
  },
  { name: 'forget old purchases', everyMs: HOUR, run: forgetOldOtherPurchases },
  { name: 'forget old writes', everyMs: HOUR, run: forgetOldWrites },
  { name: 'forget old attempts', everyMs: HOUR, run: forgetOldAttempts },
  {
    name: 'forget expired sessions',
    everyMs: HOUR,
    run: forgetExpiredSessions,
  },
  { name: 'finish menus', everyMs: 10_000, run: finishAbandonedMenus },
  // Each feed keeps its own five-minute time; this only looks for those due.
  { name: 'refresh feeds', everyMs: 5000, run: refreshFeeds },
  { name: 'fetch pictures', everyMs: 5000, run: fetchPictures },
  { name: 'purge products', everyMs: HOUR, run: purgeProducts },
  { name: 'send expiry reminders', everyMs: HOUR, run: sendExpiryReminders },
  { name: 'purge images', everyMs: HOUR, run: purgeDocuments },
];
