import { Socket } from "node:net";

import { generate as generateCertificate } from "selfsigned";

import { createSmtpMailSender } from "@/services/delivery/channels/email/smtp-mail-sender";
import { startSmtpSink } from "@dev/smtp-sink";
import { waitUntil } from "@dev/wait-until";

const MAIL = {
  to: "ada@example.com",
  messageId: "<1@lotse.example>",
  subject: "Neuer Treffer für „Fräse“",
  text: "Fräse",
  html: "<p>Fräse</p>",
};

let smtpSink;
let mailSender;

async function connectToSink(serverOptions = {}, query = "") {
  smtpSink = await startSmtpSink(serverOptions);
  mailSender = createSmtpMailSender({ smtpUrl: smtpSink.url + query, from: "Lotse <alerts@lotse.example>" });
}

afterEach(async () => {
  mailSender.close();
  await smtpSink.stop();
});

it("delivers both parts with the given Message-ID", async () => {
  await connectToSink();

  await mailSender.sendMail(MAIL);

  expect(smtpSink.messages).toMatchObject([
    {
      from: { value: [{ name: "Lotse", address: "alerts@lotse.example" }] },
      recipients: ["ada@example.com"],
      messageId: "<1@lotse.example>",
      subject: "Neuer Treffer für „Fräse“",
      text: "Fräse",
      html: "<p>Fräse</p>",
    },
  ]);
});

it("reuses its connection", async () => {
  const onConnect = jest.fn((_session, callback) => callback());
  await connectToSink({ onConnect }, "?maxConnections=1");

  await mailSender.sendMail(MAIL);
  await mailSender.sendMail(MAIL);

  expect(onConnect).toHaveBeenCalledTimes(1);
});

it("opens three connections at most", async () => {
  const onConnect = jest.fn((_session, callback) => callback());
  await connectToSink({ onConnect });

  await Promise.all(Array.from({ length: 9 }, () => mailSender.sendMail(MAIL)));

  expect(onConnect).toHaveBeenCalledTimes(3);
});

it("waits ten minutes for the reply to the end of DATA", async () => {
  const setSocketTimeout = jest.spyOn(Socket.prototype, "setTimeout");
  const onData = jest.fn((stream) => stream.resume());
  await connectToSink({ onData });

  const delivery = mailSender.sendMail(MAIL);
  const [, , acceptMail] = await waitUntil(() => onData.mock.calls[0]);
  const clientSocket = setSocketTimeout.mock.contexts.find((socket) => smtpSink.url.endsWith(`:${socket.remotePort}`));
  setSocketTimeout.mockRestore();
  acceptMail();
  await delivery;

  expect(clientSocket.timeout).toBe(600_000);
});

describe("a sender with credentials", () => {
  async function connectWithCredentials(disabledCommands, query = "") {
    const onAuth = jest.fn((_credentials, _session, callback) => callback(null, { user: "lotse" }));
    const { private: key, cert } = await generateCertificate(undefined, { keyType: "ec", algorithm: "sha256" });
    smtpSink = await startSmtpSink({ key, cert, onAuth, disabledCommands, allowInsecureAuth: true });
    const smtpUrl = smtpSink.url.replace("//", "//lotse:password@") + query;
    mailSender = createSmtpMailSender({ smtpUrl, from: "alerts@lotse.example" });
    return onAuth;
  }

  it("does not log in to a server without STARTTLS", async () => {
    const onAuth = await connectWithCredentials(["STARTTLS"]);

    await expect(mailSender.sendMail(MAIL)).rejects.toMatchObject({
      code: "TLS_UNAVAILABLE",
      message: expect.stringContaining("credentials in SMTP_URL require TLS"),
    });
    expect(onAuth).not.toHaveBeenCalled();
  });

  it("logs in after STARTTLS", async () => {
    const onAuth = await connectWithCredentials([], "?tls.rejectUnauthorized=false");

    await mailSender.sendMail(MAIL);

    expect(onAuth.mock.calls.map(([, session]) => session.secure)).toEqual([true]);
  });
});

describe("a sender with smtps://", () => {
  async function connectWithTls(query) {
    const { private: key, cert } = await generateCertificate(undefined, { keyType: "ec", algorithm: "sha256" });
    smtpSink = await startSmtpSink({ key, cert, secure: true });
    const smtpUrl = smtpSink.url.replace("smtp:", "smtps:") + query;
    mailSender = createSmtpMailSender({ smtpUrl, from: "alerts@lotse.example" });
  }

  it("refuses a self-signed certificate", async () => {
    await connectWithTls("");

    await expect(mailSender.sendMail(MAIL)).rejects.toThrow("self-signed certificate");
  });

  it("applies the TLS options of the URL, and disables Nagle's algorithm", async () => {
    await connectWithTls("?tls.rejectUnauthorized=false");
    const setNoDelay = jest.spyOn(Socket.prototype, "setNoDelay");

    await mailSender.sendMail(MAIL);

    const remotePorts = setNoDelay.mock.contexts.map(({ remotePort }) => remotePort);
    setNoDelay.mockRestore();
    expect(remotePorts).toContain(Number(new URL(smtpSink.url).port));
    expect(smtpSink.messages).toHaveLength(1);
  });
});

it("adds the one-click unsubscribe headers", async () => {
  await connectToSink();

  await mailSender.sendMail({ ...MAIL, unsubscribeUrl: "https://lotse.example/api/unsubscribe?token=a" });

  expect(smtpSink.messages[0].headerLines.map(({ line }) => line)).toEqual(
    expect.arrayContaining([
      "List-Unsubscribe: <https://lotse.example/api/unsubscribe?token=a>",
      "List-Unsubscribe-Post: List-Unsubscribe=One-Click",
    ]),
  );
});

it("adds no list header to mail without an unsubscribe URL", async () => {
  await connectToSink();

  await mailSender.sendMail(MAIL);

  expect(smtpSink.messages[0].headers.has("list")).toBe(false);
});
