// The operator's own mail server.
const WAIT_MS = 20_000;
const CHECK_MS = 2000;

// Options in the address come after these, so an operator can set other limits.
async function transportTo(url, waitMs) {
  const { createTransport } = await import('nodemailer');
  return createTransport({
    url,
    connectionTimeout: waitMs,
    greetingTimeout: waitMs,
    socketTimeout: waitMs,
    dnsTimeout: waitMs,
  });
}

export async function isSmtpUp({ smtpUrl }) {
  return (
    Boolean(smtpUrl) &&
    (await transportTo(smtpUrl, CHECK_MS)).verify().catch(() => false)
  );
}

/**
 * Resolves to `sent`; `refused` for good; `later` if another try may work; or `unknown` if the
 * server fell silent once it had the whole message, so that another try could deliver it twice.
 */
export async function sendMail({ settings, log }, { to, subject, text }) {
  const transport = await transportTo(settings.smtpUrl, WAIT_MS);
  let wasHandedOver = false;
  transport.use('stream', (mail, done) => {
    mail.message.processFunc(stream =>
      stream.on('end', () => (wasHandedOver = true)),
    );
    done();
  });
  try {
    await transport.sendMail({
      from: settings.mailFrom,
      to: { address: to },
      subject,
      text,
    });
    return 'sent';
  } catch ({ code, responseCode }) {
    const isFinal = responseCode >= 500 && code !== 'EAUTH';
    const isUnanswered = wasHandedOver && !responseCode;
    const outcome =
      (isFinal && 'refused') || (isUnanswered && 'unknown') || 'later';
    // A mail server's own words can repeat the recipient, so only its codes are logged.
    log.warn({ code, responseCode, outcome }, 'mail failed');
    return outcome;
  }
}
