import type { Language } from '@tracker/rules';
import escapeHtml from 'escape-html';
import type { Mail } from './mailer';

interface Link {
  label: string;
  url: string;
}

export interface Letter {
  language: Language;
  subject: string;
  lines: string[];
  action: Link;
  smallPrint: (string | Link)[];
}

/** A title can hold line breaks and a terminal's control codes. */
const oneLine = (text: string): string => text.replace(/[\s\p{Cc}]+/gu, ' ');
const safe = (text: string): string => escapeHtml(oneLine(text));

const BUTTON =
  'display:inline-block;padding:14px 22px;border-radius:12px;background:#1565C0;color:#fff;font-weight:bold;text-decoration:none';

/** The same words as plain text and as simple HTML. */
export function renderLetter({ language, subject, lines, action, smallPrint }: Letter): Mail {
  const asText = (part: string | Link): string =>
    typeof part === 'string' ? oneLine(part) : `${part.label}:\n${part.url}`;
  const asHtml = (part: string | Link, style = ''): string =>
    typeof part === 'string'
      ? safe(part)
      : `<a href="${safe(part.url)}" style="${style}">${safe(part.label)}</a>`;
  return {
    subject: oneLine(subject),
    text: `${[oneLine(subject), lines.map(oneLine).join('\n'), ...[action, ...smallPrint].map(asText)].join('\n\n')}\n`,
    html: [
      `<!doctype html><html lang="${language}"><meta charset="utf-8"><meta name="viewport" content="width=device-width">`,
      '<body style="max-width:480px;margin:auto;padding:16px;font:16px/1.5 sans-serif">',
      `<h1 style="font-size:21px;line-height:1.3">${safe(subject)}</h1>`,
      `<p>${lines.map(safe).join('<br>')}</p>`,
      `<p>${asHtml(action, BUTTON)}</p>`,
      ...smallPrint.map((part) => `<p style="font-size:13px">${asHtml(part)}</p>`),
      '</body></html>',
    ].join('\n'),
  };
}
