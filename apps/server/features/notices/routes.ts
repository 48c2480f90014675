import { sql } from "kysely";

import {
  getNoticeSettings,
  listInbox,
  listNotices,
  listUnreadNotices,
  markInboxRead,
  markNoticesSeen,
  registerDevice,
  switchNoticeGroup,
} from "@tagalong/contract";

import type { Context } from "@server/context";
import { rememberDevice } from "@server/features/auth";
import { bearerTokenOf } from "@server/http/access";
import type { Api } from "@server/http/api";

import { readNotices } from "./for-device";
import { markRead, readInbox, readUnread } from "./inbox";
import { readSettings, switchGroups } from "./settings";
import { serveUnsubscribe } from "./unsubscribe";

export async function noticeRoutes(api: Api, context: Context): Promise<void> {
  const { db, clock } = context;

  api.route(listNotices, async ({ viewer }) => {
    const [items = []] = await readNotices(db, clock.now(), [{ userId: viewer.id }]);
    return { items, nextCursor: null };
  });

  api.route(markNoticesSeen, async ({ viewer, body }) => {
    const mine = db.updateTable("notices").set({ seen: true }).where("userId", "=", viewer.id);
    await mine.where(sql<boolean>`id = any(${body.ids})`).execute();
  });

  api.route(listInbox, ({ viewer, query }) => readInbox(db, clock.now(), viewer.id, query));
  api.route(listUnreadNotices, ({ viewer }) => readUnread(db, viewer.id));
  api.route(markInboxRead, ({ viewer, body }) => markRead(db, viewer.id, body));

  api.route(getNoticeSettings, ({ viewer }) => readSettings(context, viewer.id));
  api.route(switchNoticeGroup, async ({ viewer, body: { group, isOn } }) => {
    await switchGroups(db, viewer.id, [group], isOn);
    return readSettings(context, viewer.id);
  });
  await api.fastify.register(async (pages) => serveUnsubscribe(pages, context));

  api.route(registerDevice, ({ request, body }) => rememberDevice(db, bearerTokenOf(request)!, body.token));
}
