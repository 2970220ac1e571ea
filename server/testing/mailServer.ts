import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import type { TestContext } from 'node:test';
import { simpleParser, type ParsedMail } from 'mailparser';
import { SMTPServer } from 'smtp-server';

const [USER, PASSWORD] = ['gym', 'p@ss#word'];

/** A real SMTP server on loopback that asks for a password, and can go down and come back. */
export async function startMailServer(test: Pick<TestContext, 'after'>, { refusing = '' } = {}) {
  const received: { to: string | undefined; mail: ParsedMail }[] = [];
  let server: SMTPServer;

  async function listen(port: number): Promise<number> {
    server = new SMTPServer({
      disabledCommands: ['STARTTLS'],
      allowInsecureAuth: true,
      disableReverseLookup: true,
      closeTimeout: 1,
      onAuth: ({ username, password }, _, done) =>
        username === USER && password === PASSWORD
          ? done(null, { user: USER })
          : done(new Error('Wrong password')),
      onRcptTo: ({ address }, _, done) =>
        done(address === refusing ? Object.assign(new Error('No'), { responseCode: 550 }) : null),
      onData(stream, { envelope }, done) {
        simpleParser(stream).then(mail => {
          received.push({ to: envelope.rcptTo[0]?.address, mail });
          done();
        }, done);
      },
    });
    // A client that is killed drops its connection.
    server.on('error', () => undefined);
    const socket = server.listen(port, '127.0.0.1');
    await once(socket, 'listening');
    return (socket.address() as AddressInfo).port;
  }

  const goDown = () => new Promise<void>(resolve => server.close(resolve));
  const port = await listen(0);
  test.after(goDown);
  return {
    url: `smtp://${USER}:${encodeURIComponent(PASSWORD)}@127.0.0.1:${port}`,
    mailTo: (email: string) => received.filter(({ to }) => to === email).map(({ mail }) => mail),
    goDown,
    comeBack: () => listen(port),
  };
}
