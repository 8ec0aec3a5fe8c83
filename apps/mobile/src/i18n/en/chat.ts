export const chat = {
  message: 'Message',
  send: 'Send',
  sending: 'Sending…',
  notSent: 'Not sent',
  older: 'Earlier messages',
  empty: 'No messages yet. Say hello to the group.',
  unread_one: '{{shown}} new message',
  unread_other: '{{shown}} new messages',
};
