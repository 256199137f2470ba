import { decode, encode } from '@msgpack/msgpack';
import DataLoader from 'dataloader';
import type { Namespace } from 'socket.io';
import {
  ClusterAdapterWithHeartbeat,
  type ClusterMessage,
  type ClusterResponse,
} from 'socket.io-adapter';
import { statement, type Queryable } from '../db/statement';

// Servers of two versions run side by side during an upgrade, so keep this name and these formats.
export const CHANNEL = 'socket.io#/';
const NOTIFY_LIMIT_BYTES = 8000;

/** Stands in for a message too long for NOTIFY, which waits in a table. */
interface Pointer {
  uid: string;
  attachmentId: string;
}

const notify = statement(
  `SELECT count(pg_notify('${CHANNEL}', payload)) FROM unnest($payloads::text[]) payload`,
  { prepare: false },
).run;

const insertAttachment = statement(
  'INSERT INTO socket_io_attachments (payload) VALUES ($payload) RETURNING id',
  { prepare: false },
).rows<{ id: string }>().one;

const selectAttachment = statement(
  'SELECT payload FROM socket_io_attachments WHERE id = $attachmentId',
  {
    prepare: false,
  },
).rows<{ payload: Buffer }>().one;

export const deleteOldAttachments = statement(
  `DELETE FROM socket_io_attachments WHERE created_at < now() - interval '30 seconds'`,
  { prepare: false },
).run;

/** A Socket.IO adapter that sends JSON with NOTIFY. Whoever listens to `CHANNEL` calls `receive`. */
export class NotifyAdapter extends ClusterAdapterWithHeartbeat {
  private sent = 0;
  private readonly outgoing = new DataLoader<string, string>(
    payloads => notify(this.db, { payloads }).then(() => payloads),
    { cache: false },
  );

  constructor(
    namespace: Namespace,
    private readonly db: Queryable,
    private readonly onMissed: (error: unknown) => void,
  ) {
    super(namespace, {});
  }

  async receive(payload: string) {
    try {
      const sent = JSON.parse(payload) as ClusterMessage | Pointer;
      if (sent.uid === this.uid) return;
      if (!('attachmentId' in sent)) return this.onMessage(sent);
      const attachment = await selectAttachment(this.db, sent);
      this.onMessage(decode(attachment.payload) as ClusterMessage);
    } catch (error) {
      this.onMissed(error);
    }
  }

  private async send(message: ClusterMessage | ClusterResponse) {
    // Numbered, because PostgreSQL sends equal payloads only once in a transaction.
    let payload = JSON.stringify({ ...message, nth: this.sent++ });
    if (Buffer.byteLength(payload) >= NOTIFY_LIMIT_BYTES) {
      const { id } = await insertAttachment(this.db, { payload: encode(message) });
      payload = JSON.stringify({ uid: message.uid, attachmentId: id } satisfies Pointer);
    }
    await this.outgoing.load(payload);
  }

  /** Gives no offset, because an app that reconnects refetches instead of replaying. */
  protected override async doPublish(message: ClusterMessage) {
    await this.send(message).catch(this.onMissed);
    return '';
  }

  protected override doPublishResponse(_requester: string, response: ClusterResponse) {
    return this.send(response).catch(this.onMissed);
  }
}
