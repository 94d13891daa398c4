import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { buffer } from 'node:stream/consumers';
import PostalMime, { type Email } from 'postal-mime';
import { SMTPServer, type SMTPServerOptions } from 'smtp-server';

/** A real SMTP server on loopback, which keeps what it is sent. */
export async function openInbox(options?: SMTPServerOptions) {
  const mails: Email[] = [];
  const smtp = new SMTPServer({
    ...options,
    disabledCommands: ['STARTTLS', 'AUTH'],
    disableReverseLookup: true,
    async onData(stream, _session, accept) {
      mails.push(await PostalMime.parse(await buffer(stream)));
      accept();
    },
  });
  await once(smtp.listen(0, '127.0.0.1'), 'listening');
  return {
    url: `smtp://127.0.0.1:${(smtp.server.address() as AddressInfo).port}`,
    /** The link in each mail to this address, oldest first. */
    linksFor: (address: string) =>
      mails
        .filter(({ to }) => to?.[0]?.address === address)
        .map(({ text = '' }) => new URL(/http\S+/.exec(text)![0])),
    close: () => new Promise<void>((resolve) => smtp.close(resolve)),
  };
}
