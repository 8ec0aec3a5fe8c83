import type { chatProblems as problems } from '@tracker/rules';
import type { chat as english } from '../en/chat';

export const chat: typeof english = {
  message: 'Mensagem',
  send: 'Enviar',
  sending: 'A enviar…',
  notSent: 'Não enviada',
  older: 'Mensagens anteriores',
  empty: 'Ainda sem mensagens. Diz olá ao grupo.',
  unread_one: '{{shown}} mensagem nova',
  unread_other: '{{shown}} mensagens novas',
};

export const chatProblems: Record<keyof typeof problems, string> = {
  message_length: 'Uma mensagem tem de 1 a 2000 caracteres',
};
