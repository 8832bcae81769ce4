import { once } from "node:events";
import { connect, isIP } from "node:net";
import { connect as connectTls } from "node:tls";

import { createTransport, type SendMailOptions } from "nodemailer";
import type { SMTPError } from "nodemailer/lib/smtp-connection";
import type SMTPTransport from "nodemailer/lib/smtp-transport";

import { type MailMessage, type MailRejectionCode, MailRejectionError, type MailSender } from "./mail-sender";

/** Nodemailer's transport options; timeouts are in milliseconds. The query string of the SMTP URL overrides them. */
const DEFAULT_TRANSPORT_OPTIONS = {
  pool: "true",
  // Hosted mailboxes allow as few as three concurrent connections.
  maxConnections: "3",
  connectionTimeout: "10000",
  greetingTimeout: "10000",
  // RFC 5321, section 4.5.3.2.6: a shorter wait for the reply to the end of DATA causes duplicates.
  socketTimeout: "600000",
  // The outbox retries with backoff, whereas the pool would reconnect at once and without limit.
  maxRequeues: "0",
};

const TLS_ADVICE = "credentials in SMTP_URL require TLS: use smtps:// or a port that offers STARTTLS";

const SMTPS_PORT = 465;
const SUBMISSION_PORT = 587;
const MIN_PERMANENT_REPLY_CODE = 500;
const CLOSING_CONNECTION_REPLY_CODE = 421;

interface MailAddresses {
  /** The From header, which can include a display name. */
  from: string;
  to: string;
}

/**
 * Whom a reply to RCPT TO or DATA concerns; the first match decides. Neither the command nor the enhanced status code
 * (RFC 3463) suffices: servers report a sender's quota at either command, and 5.7.1 for any policy.
 */
const REPLY_PATTERNS: [MailRejectionCode, RegExp][] = [
  ["SENDER_REJECTED", /^530|\b[45]\.1\.[78]\b|\b5\.4\.5\b/],
  ["SENDER_REJECTED", /sender (address|verif)|client host|send as|outbound|(sending|submission).*(quota|limit|rate)/],
  ["MESSAGE_REJECTED", /\b5\.(2\.3|3\.4|6\.\d+)\b|too (large|big|long)|\b(size|spam|virus|content)\b/],
  [
    "RECIPIENT_REJECTED",
    /\b[45]\.1\.([1236]|10)\b|user unknown|(no such|unknown|invalid) (user|recipient)|gr[ae]ylist/,
  ],
  ["SENDER_REJECTED", /\b(sender|sending|from address|client|relay|relaying)\b|authenticat|not verified|unverified/],
  ["RECIPIENT_REJECTED", /\b[45]\.2\.[12]\b|over quota|mailbox.*(full|quota)|exceeded storage/],
  ["SENDER_REJECTED", /quota|limit|throttl|too many|credits|suspended/],
  ["RECIPIENT_REJECTED", /recipient|mailbox/],
  ["SERVER_UNAVAILABLE", /\b4\.3\.\d+\b/],
];

/** Separates the words of exception names, and removes addresses and URLs, which can contain any word. */
function normalizeReply(reply: string): string {
  return reply
    .split(/\s+/)
    .filter((word) => !word.includes("@") && !word.includes("://"))
    .join(" ")
    .replace(/([a-z])([A-Z])/g, "$1 $2")
    .toLowerCase();
}

/** A provider's trial mode also requires verified recipients, and its reply lists the unverified addresses. */
function isOnlyRecipientUnverified(reply: string, { from, to }: MailAddresses): boolean {
  const addresses = reply.split(/[\s<>,;]+/).filter((word) => word.includes("@"));
  const isRecipient = (address: string): boolean => address.includes(to) && !from.includes(to);
  return reply.includes("address is not verified") && addresses.length > 0 && addresses.every(isRecipient);
}

function classifyReply(command: string, reply: string, addresses: MailAddresses): MailRejectionCode {
  if (isOnlyRecipientUnverified(reply, addresses)) {
    return "RECIPIENT_REJECTED";
  }
  const text = normalizeReply(reply);
  const [matchedCode] = REPLY_PATTERNS.find(([, pattern]) => pattern.test(text)) ?? [];
  if (matchedCode) {
    return matchedCode;
  }
  if (command === "DATA") {
    return text.startsWith("5") ? "MESSAGE_REJECTED" : "SERVER_UNAVAILABLE";
  }
  // Many servers postpone a policy's rejection of the sender until RCPT TO.
  return /\b5\.7\.\d+\b/.test(text) ? "SENDER_REJECTED" : "RECIPIENT_REJECTED";
}

/** Classifies a Nodemailer error. Returns null for a temporary failure that concerns only this recipient or message. */
function getRejectionCode(
  { code, command, response = "", responseCode }: SMTPError,
  addresses: MailAddresses,
): MailRejectionCode | null {
  if (code === "ETLS") {
    return "TLS_UNAVAILABLE";
  }
  if (!responseCode || responseCode === CLOSING_CONNECTION_REPLY_CODE) {
    return code === "EAUTH" && !responseCode ? "SENDER_REJECTED" : "SERVER_UNAVAILABLE";
  }
  const isPermanent = responseCode >= MIN_PERMANENT_REPLY_CODE;
  if (command !== "RCPT TO" && command !== "DATA") {
    return isPermanent ? "SENDER_REJECTED" : "SERVER_UNAVAILABLE";
  }
  const rejectionCode = classifyReply(command, response, addresses);
  const concernsOneMessage = rejectionCode === "RECIPIENT_REJECTED" || rejectionCode === "MESSAGE_REJECTED";
  return concernsOneMessage && !isPermanent ? null : rejectionCode;
}

// Nodemailer ignores options that are passed beside a URL.
function addDefaultOptions(smtpUrl: string): URL {
  const url = new URL(smtpUrl);
  const requireTLS = String(Boolean(url.username || url.password));
  const options = { ...DEFAULT_TRANSPORT_OPTIONS, requireTLS, ...Object.fromEntries(url.searchParams) };
  url.search = String(new URLSearchParams(options));
  return url;
}

function toMailOptions({ to, unsubscribeUrl, ...message }: MailMessage): SendMailOptions {
  return {
    ...message,
    // A string would be parsed as a list of addresses.
    to: { name: "", address: to },
    list: unsubscribeUrl ? { unsubscribe: unsubscribeUrl } : undefined,
    headers: {
      // RFC 3834: suppresses out-of-office replies.
      "Auto-Submitted": "auto-generated",
      ...(unsubscribeUrl && { "List-Unsubscribe-Post": "List-Unsubscribe=One-Click" }),
    },
  };
}

/** Nodemailer's own sockets use Nagle's algorithm, which delays the end of each mail until the server's delayed ACK. */
async function openSocket(options: SMTPTransport.Options): Promise<object> {
  const { host = "localhost", secure, localAddress, connectionTimeout, tls } = options;
  const address = { host, port: options.port ?? (secure ? SMTPS_PORT : SUBMISSION_PORT), localAddress };
  const socket = secure
    ? connectTls({ ...address, servername: isIP(host) ? undefined : host, ...tls })
    : connect(address);
  const timer = setTimeout(() => socket.destroy(new Error("connectionTimeout exceeded")), connectionTimeout);
  await once(socket, secure ? "secureConnect" : "connect").finally(() => clearTimeout(timer));
  return { connection: socket.setNoDelay().setKeepAlive(true), secured: secure };
}

/** Creates a sender with a pool of SMTP connections. */
export function createSmtpMailSender({ smtpUrl, from }: { smtpUrl: string; from: string }): MailSender {
  const url = addDefaultOptions(smtpUrl);
  const transport = createTransport(url.href);
  // After a failure, Nodemailer connects by itself. Its pool would never free the slot of a failed `getSocket`.
  (transport.transporter as SMTPTransport).getSocket = (options, callback) =>
    void openSocket(options).then(
      (socketOptions) => callback(null, socketOptions),
      () => callback(null, {}),
    );
  return {
    maxConnectionCount: Number(url.searchParams.get("maxConnections")) || 1,
    async sendMail(message) {
      await transport.sendMail({ ...toMailOptions(message), from }).catch((error: Error) => {
        const rejectionCode = getRejectionCode(error, { from, to: message.to });
        const advice = rejectionCode === "TLS_UNAVAILABLE" ? ` (${TLS_ADVICE})` : "";
        throw rejectionCode ? new MailRejectionError(rejectionCode, error.message + advice) : error;
      });
    },
    close: () => transport.close(),
  };
}
