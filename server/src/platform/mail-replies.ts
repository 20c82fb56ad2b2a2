/** What nodemailer adds to an error that a mail server's reply caused. */
export interface SmtpError extends Error {
  code?: string;
  command?: string;
  response?: string;
  responseCode?: number;
}

/** The mail server will never take this mail, so trying again is useless. */
export class MailRefused extends Error {
  constructor(
    readonly part: 'address' | 'content',
    status: string,
  ) {
    super(`The mail server refused a mail's ${part} with ${status}`);
  }
}

/** This mail has to wait, though nothing is wrong with the mail server or the settings. */
export class MailPutOff extends Error {}

const ENHANCED_CODE = /^\d{3}[ -]#?([245]\.\d{1,3}\.\d{1,3})\b/;
/** From RFC 3463. Postfix refuses a sender with X.1.0, and X.1.7 and X.1.8 are the sender's too. */
const RECIPIENT_CODES = /^\d\.(1\.([1-46]|10)|2\.[0-2])$/;
const CONTENT_CODES = /^\d\.(6\.\d+|2\.3|3\.4)$/;
/** Exim and many providers give no enhanced code, or only X.0.0, so their words decide. */
const SENDER_WORDS = /sender|relay|authenti|quota|limit|exceed|too many|block|denied|policy/i;
const CONTENT_WORDS = /content|virus|spam|size|too (big|large)/i;

function partAtFault(
  { command, code }: SmtpError,
  enhanced: string,
  words: string,
): MailRefused['part'] | undefined {
  if (command === 'RCPT TO') {
    const isVague = enhanced === '' || enhanced.endsWith('.0.0');
    const isRecipients = isVague ? !SENDER_WORDS.test(words) : RECIPIENT_CODES.test(enhanced);
    return isRecipients ? 'address' : undefined;
  }
  if (code !== 'EMESSAGE') return undefined;
  const namesContent = CONTENT_WORDS.test(words) && !/sender|quota|daily|block/i.test(words);
  return CONTENT_CODES.test(enhanced) || namesContent ? 'content' : undefined;
}

/**
 * Only a fault of that recipient or that content is final. Anything else, such as a spent quota or a
 * refused sender, can be put right. A reply's words quote addresses, so only its codes are kept.
 */
export function readReply(error: SmtpError): Error {
  const { command, response = '', responseCode } = error;
  if (!responseCode || !command || !['MAIL FROM', 'RCPT TO', 'DATA'].includes(command))
    return error;
  const enhanced = ENHANCED_CODE.exec(response)?.[1] ?? '';
  const status = `${responseCode} ${enhanced}`.trim();
  const part = partAtFault(error, enhanced, response.replace(/\S+@\S+/g, ''));
  if (!part) return new Error(`The mail server answered ${command} with ${status}`);
  if (responseCode >= 500) return new MailRefused(part, status);
  return new MailPutOff(`The mail server put off a mail with ${status}`);
}
