import PostalMime from 'postal-mime';
import { buffer } from 'node:stream/consumers';
import { SMTPServer } from 'smtp-server';

/** A local mail server, whose mail an independent parser reads. `refuse(address)` may give an SMTP code to answer with. */
export async function startSmtp() {
  const received = [];
  let server;
  let port = 0;
  const smtp = {
    refuse: () => undefined,
    url: () => `smtp://tracker:secret@127.0.0.1:${port}`,
    mailsTo: (address) => received.filter((mail) => mail.recipient === address),
    async start() {
      server = new SMTPServer({
        disabledCommands: ['STARTTLS'],
        allowInsecureAuth: true,
        disableReverseLookup: true,
        closeTimeout: 100,
        onAuth: ({ username, password }, _, done) =>
          done(password === 'secret' ? null : new Error('Wrong password'), { user: username }),
        onRcptTo({ address }, _, done) {
          const responseCode = smtp.refuse(address);
          done(responseCode && Object.assign(new Error('Refused'), { responseCode }));
        },
        async onData(stream, { envelope }, done) {
          const mail = await PostalMime.parse(await buffer(stream));
          received.push({
            ...mail,
            recipient: envelope.rcptTo[0].address,
            link: mail.text.match(/http\S+/)[0],
            token: mail.text.match(/token=(\S+)/)?.[1],
            header: (name) => mail.headers.find(({ key }) => key === name)?.value,
          });
          done();
        },
      }).on('error', () => {});
      await new Promise((listening) => server.listen(port, '127.0.0.1', listening));
      port = server.server.address().port;
    },
    stop: () => new Promise((closed) => server.close(closed)),
  };
  await smtp.start();
  return smtp;
}
