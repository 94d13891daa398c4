import type { Settings } from '../settings';

export const RESET_PAGE = '/reset-password';
export const RESET_LINK_MINUTES = 60;
const TIMEOUT = 10_000;

export interface ResetMailer {
  /** Rejects if the mail server cannot be reached, or turns us away. */
  check(): Promise<unknown>;
  send(address: string, token: string): Promise<void>;
}

const letterWith = (
  link: string,
) => `To choose a new password for Floor Plan Creator, open this link:

${link}

It works once, for ${RESET_LINK_MINUTES} minutes. If you did not ask for it, ignore this message: your password has not changed.
`;

export async function openResetMailer(settings: Settings): Promise<ResetMailer | undefined> {
  const { SMTP_URL: url, MAIL_FROM: from, PUBLIC_URL: publicUrl } = settings;
  if (!url || !publicUrl) return undefined;
  const { createTransport } = await import('nodemailer');
  const transport = createTransport({
    url,
    connectionTimeout: TIMEOUT,
    greetingTimeout: TIMEOUT,
    socketTimeout: TIMEOUT,
  });
  return {
    check: () => transport.verify(),
    async send(address, token) {
      // Browsers never send the fragment, so the token stays out of every proxy's log.
      const link = `${publicUrl.replace(/\/$/, '')}${RESET_PAGE}#${token}`;
      await transport.sendMail({
        from,
        to: { name: '', address },
        subject: 'Reset your Floor Plan Creator password',
        text: letterWith(link),
      });
    },
  };
}
