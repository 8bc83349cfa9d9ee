export interface Mail {
  to: string;
  subject: string;
  text: string;
  /** Somebody is waiting for this mail, and it has no place in the outbox. So the mailer itself tries again while the relay is busy. */
  urgent?: boolean;
}

export interface Mailer {
  /** Resolves once the relay has taken the mail. */
  send(mail: Mail): Promise<void>;
  /** Gives the mail that is still waiting a few seconds, and closes the connections. */
  close?(): Promise<void>;
}

/** What the error of a failed `send` may carry. */
export interface MailFailure {
  command?: string;
  responseCode?: number;
  response?: string;
  /** The system call that failed. */
  syscall?: string;
}

/** True when the relay refused the mail, or was never reached. After any other failure, such as a time-out, the mail may still arrive. */
export const wasNotSent = ({responseCode, syscall}: MailFailure): boolean =>
  responseCode !== undefined || syscall === 'connect' || syscall === 'getaddrinfo';
