import type { AlertSettings } from '../alertSettings';
import type { Context } from '../context';
import type { AlertChannel } from '../db/alertTables';
import { after, MINUTE_MS } from '../time';

/** So a server that is started without the settings, by mistake or beside one that has them, loses no alert. */
const KEPT_MS = 5 * MINUTE_MS;

export function channelsOf({ mail, push }: AlertSettings): AlertChannel[] {
  return [...(mail ? ['email' as const] : []), ...(push ? ['push' as const] : [])];
}

/** Has messages queued for this server's channels, and no longer for one that no server has had for a while. */
export function noteChannels({ database, now }: Context, channels: readonly AlertChannel[]): Promise<void> {
  return database.write(async (transaction) => {
    const seenAt = now().toISOString();
    await transaction.deleteFrom('alertChannels').where('seenAt', '<', after(now(), -KEPT_MS)).execute();
    for (const channel of channels) {
      await transaction
        .insertInto('alertChannels')
        .values({ channel, seenAt })
        .onConflict((clash) => clash.column('channel').doUpdateSet({ seenAt }))
        .execute();
    }
  });
}
