const THIS_MACHINE = ['localhost', '127.0.0.1', '[::1]'];
const WAIT_MS = 20_000;

/** Mail that leaves this machine is encrypted or not sent, unless the address says `?ignoreTLS=true`. */
export function transportOptions(url) {
  const { hostname, searchParams } = new URL(url);
  const plain = THIS_MACHINE.includes(hostname) || searchParams.get('ignoreTLS') === 'true';
  return {
    url,
    ignoreTLS: plain,
    requireTLS: !plain,
    dnsTimeout: WAIT_MS,
    connectionTimeout: WAIT_MS,
    greetingTimeout: WAIT_MS,
    socketTimeout: WAIT_MS,
  };
}

/** Sends plain text through the operator's mail server. */
export async function sendMail({ smtpUrl, mailFrom }, { to, subject, text }) {
  const { createTransport } = await import('nodemailer');
  const message = { from: mailFrom, to: { name: '', address: to }, subject, text };
  try {
    await createTransport(transportOptions(smtpUrl)).sendMail(message);
  } catch (error) {
    // A mail server's own words can quote the member's address, which must not reach the log.
    const reason = error.response
      ? `${error.command} was answered with ${error.responseCode}`
      : error.message;
    throw new Error(`Could not send mail (${error.code}): ${reason.replaceAll(to, 'the member')}`, {
      cause: error,
    });
  }
}
