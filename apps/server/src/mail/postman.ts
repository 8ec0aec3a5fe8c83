import { setImmediate as yieldToOthers, setTimeout as sleep } from 'node:timers/promises';
import type { FastifyBaseLogger } from 'fastify';
import type { Database, Row } from '../database/tables';
import type { Mail, Mailer } from './mailer';
import { claimMail, dropMail, markDone, nextDueMail, retryLater } from './queue';
import type { QueuedMail } from './queue';

/** Writes a queued mail as things stand on sending. Null drops one that is no longer true or wanted. */
export type Composer = (queued: QueuedMail, user: Row<'users'>) => Promise<Mail | null>;

export const MAIL_ROUND_MS = 2000;
const CHECK_LASTS_MS = 5000;

/** A lasting refusal of this address or this message, as against a fault of the mail server or its settings. */
function isRejected(error: unknown): boolean {
  const { command, responseCode = 0 } = error as { command?: string; responseCode?: number };
  return responseCode >= 500 && (command === 'RCPT TO' || command === 'DATA');
}

/** Sends the queue, one mail at a time. */
export class Postman {
  private readonly composers = new Map<string, Composer>();
  private currentRound = Promise.resolve();
  private nextRound: Promise<void> | undefined;
  private lastCheck = { at: -Infinity, isWorking: Promise.resolve(true) };
  private hasFailed = false;
  private isClosed = false;

  constructor(
    private readonly db: Database,
    readonly mailer: Mailer,
    private readonly now: () => number,
    private readonly log: FastifyBaseLogger,
  ) {}

  compose(kinds: readonly string[], composer: Composer): void {
    for (const kind of kinds) this.composers.set(kind, composer);
  }

  /** Resolves once all that is due has been tried. */
  sendDue(): Promise<void> {
    this.nextRound ??= this.currentRound = this.currentRound
      .then(() => {
        this.nextRound = undefined;
        return this.round();
      })
      .catch((error: unknown) => this.log.error({ err: error }, 'The mail queue could not be read'));
    return this.nextRound;
  }

  /** It waits for the local outbox, but never for a mail server, whose delay would tell a caller who has an account. */
  async wake(): Promise<void> {
    const round = this.sendDue();
    if (this.mailer.delivery === 'outbox')
      await Promise.race([round, sleep(MAIL_ROUND_MS, undefined, { ref: false })]);
  }

  /** Asks the mail server itself, so that the answer says nothing about anyone's mail. */
  isWorking(): Promise<boolean> {
    if (this.now() - this.lastCheck.at > CHECK_LASTS_MS) {
      this.lastCheck = {
        at: this.now(),
        isWorking: this.mailer.check().then(
          () => true,
          () => false,
        ),
      };
    }
    return this.lastCheck.isWorking;
  }

  /** Finishes the mail under way. The rest stays queued. */
  close(): Promise<void> {
    this.isClosed = true;
    return this.currentRound;
  }

  private async round(): Promise<void> {
    while (!this.isClosed) {
      const queued = await nextDueMail(this.db, this.now());
      if (!queued) return;
      if (queued.stale_at <= this.now()) await dropMail(this.db, queued);
      else if (!(await this.tryToSend(queued))) return;
      await yieldToOthers();
    }
  }

  /** False if the mail server failed, which ends the round. */
  private async tryToSend(queued: QueuedMail): Promise<boolean> {
    const user = await claimMail(this.db, queued, this.now());
    if (!user) return true;
    try {
      // Composing stores a link, which would be wasted while the mail server is down.
      if (this.hasFailed) await this.mailer.check();
      const mail = await this.composers.get(queued.kind)?.(queued, user);
      if (mail) await this.mailer.send(user, mail);
      await (mail ? markDone : dropMail)(this.db, queued);
      this.hasFailed = false;
    } catch (error) {
      this.log.error({ err: error }, 'A mail could not be sent');
      this.hasFailed = !isRejected(error);
      await (this.hasFailed ? retryLater(this.db, queued, this.now()) : markDone(this.db, queued));
    }
    return !this.hasFailed;
  }
}
