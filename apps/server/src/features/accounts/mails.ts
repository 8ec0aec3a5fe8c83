import { HOUR_MS, LANGUAGES, urlOf } from '@tracker/rules';
import type { Language } from '@tracker/rules';
import { z } from 'zod';
import { lockUser } from '../../database/lock-user';
import type { Database } from '../../database/tables';
import { renderLetter } from '../../mail/letter';
import { queueMail } from '../../mail/queue';
import type { Services } from '../../services';
import { issueToken, LIFETIME_MS } from './tokens';

const mailKind = z.enum(['verify', 'reset', 'known']);
type MailKind = z.output<typeof mailKind>;

const mailDetails = z.object({ language: z.enum(LANGUAGES).optional(), next: z.string().optional() });
export type Addressee = z.output<typeof mailDetails> & { email: string };

const MAILS_PER_HOUR = 6;
const PATHS: Record<MailKind, string> = { verify: '/verify', reset: '/reset-password', known: '/sign-in' };

const WORDING: Record<
  Language,
  Record<MailKind, Record<'subject' | 'before' | 'label' | 'after', string>>
> = {
  en: {
    verify: {
      subject: 'Verify your email',
      before: 'Open this link to finish making your Board Game Group Tracker account.',
      label: 'Verify my email',
      after: "It works once, for 24 hours. If you didn't sign up, ignore this mail.",
    },
    reset: {
      subject: 'Reset your password',
      before: 'Open this link to choose a new password for Board Game Group Tracker.',
      label: 'Choose a password',
      after: "It works once, for one hour. If you didn't ask for it, ignore this mail.",
    },
    known: {
      subject: 'You already have an account',
      before: 'Someone tried to sign up with this address, which already has an account.',
      label: 'Sign in',
      after: "If you forgot your password, you can reset it there. If this wasn't you, nothing has changed.",
    },
  },
  pt: {
    verify: {
      subject: 'Confirma o teu email',
      before: 'Abre esta ligação para acabar de criar a tua conta no Board Game Group Tracker.',
      label: 'Confirmar o email',
      after: 'Funciona uma vez, durante 24 horas. Se não criaste uma conta, ignora este email.',
    },
    reset: {
      subject: 'Repõe a tua palavra-passe',
      before: 'Abre esta ligação para escolher uma nova palavra-passe no Board Game Group Tracker.',
      label: 'Escolher a palavra-passe',
      after: 'Funciona uma vez, durante uma hora. Se não a pediste, ignora este email.',
    },
    known: {
      subject: 'Já tens uma conta',
      before: 'Alguém tentou criar uma conta com este endereço, que já tem uma.',
      label: 'Entrar',
      after: 'Se te esqueceste da palavra-passe, podes repô-la lá. Se não foste tu, nada mudou.',
    },
  },
};

/**
 * Past the hourly limit of its kind nothing is queued, and the caller is not told: the owner then has
 * links that still work, and a refusal would say that the address is known.
 */
export async function queueAccountMail(
  trx: Database,
  now: number,
  kind: MailKind,
  userId: string,
  { language, next }: Addressee,
): Promise<void> {
  if (!(await lockUser(trx, userId))) return;
  const recent = await trx
    .selectFrom('mail_queue')
    .select('id')
    .where('user_id', '=', userId)
    .where('kind', '=', kind)
    .where((row) => row.or([row('queued_at', '>', now - HOUR_MS), row('due_at', 'is not', null)]))
    .execute();
  if (recent.length >= MAILS_PER_HOUR) return;
  await queueMail(trx, now, [userId], {
    kind,
    details: { language, next },
    staleAt: now + LIFETIME_MS.verify,
  });
}

export function mailLink(
  { db, now }: Services,
  kind: MailKind,
  userId: string,
  to: Addressee,
): Promise<void> {
  return db.transaction().execute((trx) => queueAccountMail(trx, now(), kind, userId, to));
}

export function composeAccountMail({ db, now, postman, publicUrl }: Services): void {
  postman.compose(mailKind.options, async (queued, user) => {
    const kind = mailKind.parse(queued.kind);
    const { language = user.language ?? 'en', next } = mailDetails.parse(JSON.parse(queued.details));
    const token =
      kind === 'known' ? undefined : await issueToken(db, now(), { userId: user.id, purpose: kind });
    const url = publicUrl() + urlOf({ path: PATHS[kind] }, { query: { token, next } });
    const { subject, before, label, after } = WORDING[language][kind];
    return renderLetter({ language, subject, lines: [before], action: { label, url }, smallPrint: [after] });
  });
}
