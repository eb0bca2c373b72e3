/** What nodemailer tells of a failure. */
export interface SendError {
  code?: string;
  command?: string;
  response?: string;
  responseCode?: number;
}

export interface Failure {
  /** `recipient`: it can never arrive. `setup`: no mail can leave for now. `message`: this one may pass later. */
  blame: 'recipient' | 'setup' | 'message';
  /** Codes only, since a server's words may hold an address. */
  error: string;
}

// Enhanced status codes, from RFC 3463 and RFC 7505.
/** No such mailbox, no such domain, bad syntax, moved away, a domain that takes no mail, a disabled mailbox. */
const BAD_RECIPIENT = ['5.1.1', '5.1.2', '5.1.3', '5.1.6', '5.1.10', '5.2.1'];
/** The sender's mailbox, the sender's domain, and what Gmail answers once the day's quota is spent. */
const BAD_SETUP = ['5.1.7', '5.1.8', '5.4.5'];
const SIGN_IN_REQUIRED = 530;

export function blameFor({ code = 'internal', command, response = '', responseCode }: SendError): Failure {
  const status = /^\d{3}[ -]([45]\.\d{1,3}\.\d{1,3})\b/.exec(response)?.[1] ?? '';
  const error = responseCode ? `SMTP ${responseCode} ${status}`.trim() : code;
  // Postfix reports a bad sender only once it is given a recipient.
  const isSetup =
    (command !== 'RCPT TO' && command !== 'DATA' && command !== 'API') ||
    code === 'EAUTH' ||
    responseCode === SIGN_IN_REQUIRED ||
    BAD_SETUP.includes(status) ||
    /sender address/i.test(response);
  if (isSetup) return { blame: 'setup', error };
  return {
    blame: response.startsWith('5') && BAD_RECIPIENT.includes(status) ? 'recipient' : 'message',
    error,
  };
}
