import { FORMER_MEMBER } from '@tracker/rules';

const PERSON_FIELDS = ['name', 'loggedByName', 'senderName', 'opponentName'];

/** The server calls a deleted account by its English words. This puts `translated` in their place. */
export function withFormerMemberAs<Answer>(translated: string, answer: Answer): Answer {
  if (translated === FORMER_MEMBER || answer === undefined) return answer;
  const text = JSON.stringify(answer);
  if (!text.includes(FORMER_MEMBER)) return answer;
  return JSON.parse(text, (field, value: unknown) =>
    value === FORMER_MEMBER && PERSON_FIELDS.includes(field) ? translated : value,
  );
}
