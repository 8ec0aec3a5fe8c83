import type { Language } from '@tracker/rules';
import type { Services } from '../../services';
import { lockUser } from './queries';
import { countIssuedInLastHour, issueToken } from './tokens';

type MailKind = 'verify' | 'reset' | 'known';

export interface Addressee {
  email: string;
  language?: Language;
}

const MAILS_PER_HOUR = 6;

const PATHS: Record<MailKind, (token: string) => string> = {
  verify: (token) => `/verify?token=${token}`,
  reset: (token) => `/reset-password?token=${token}`,
  known: () => '/sign-in',
};

const WORDING: Record<Language, Record<MailKind, { subject: string; before: string; after: string }>> = {
  en: {
    verify: {
      subject: 'Verify your email',
      before: 'Open this link to finish making your Board Game Group Tracker account:',
      after: "It works once, for 24 hours. If you didn't sign up, ignore this mail.",
    },
    reset: {
      subject: 'Reset your password',
      before: 'Open this link to choose a new password for Board Game Group Tracker:',
      after: "It works once, for one hour. If you didn't ask for it, ignore this mail.",
    },
    known: {
      subject: 'You already have an account',
      before: 'Someone tried to sign up with this address, which already has an account. Sign in here:',
      after: "If you forgot your password, you can reset it there. If this wasn't you, nothing has changed.",
    },
  },
  pt: {
    verify: {
      subject: 'Confirma o teu email',
      before: 'Abre esta ligação para acabar de criar a tua conta no Board Game Group Tracker:',
      after: 'Funciona uma vez, durante 24 horas. Se não criaste uma conta, ignora este email.',
    },
    reset: {
      subject: 'Repõe a tua palavra-passe',
      before: 'Abre esta ligação para escolher uma nova palavra-passe no Board Game Group Tracker:',
      after: 'Funciona uma vez, durante uma hora. Se não a pediste, ignora este email.',
    },
    known: {
      subject: 'Já tens uma conta',
      before: 'Alguém tentou criar uma conta com este endereço, que já tem uma. Entra aqui:',
      after: 'Se te esqueceste da palavra-passe, podes repô-la lá. Se não foste tu, nada mudou.',
    },
  },
};

/**
 * Past the hourly limit of its kind nothing is sent, and the caller is not told: the owner then holds
 * links that still work, and a refusal would say that the address is known.
 */
export async function mailLink(
  { db, now, mailer, publicUrl }: Services,
  kind: MailKind,
  userId: string,
  to: Addressee,
): Promise<void> {
  const grant = { userId, purpose: kind };
  const token = await db.transaction().execute(async (trx) => {
    const isDue =
      (await lockUser(trx, userId)) && (await countIssuedInLastHour(trx, now(), grant)) < MAILS_PER_HOUR;
    return isDue ? issueToken(trx, now(), grant) : null;
  });
  if (token === null) return;
  const { subject, before, after } = WORDING[to.language ?? 'en'][kind];
  const link = publicUrl() + PATHS[kind](token);
  mailer.send(userId, { to: to.email, subject, text: `${before}\n\n${link}\n\n${after}` });
}
