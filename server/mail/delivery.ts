import { mkdir, rename, writeFile } from "node:fs/promises";
import path from "node:path";
import { createTransport, type SendMailOptions } from "nodemailer";
import { isLoopback } from "../network";
import type { Settings } from "../settings";
import type { MailRow } from "../store/tables";

type Deliver = (mail: MailRow, signal: AbortSignal) => Promise<unknown>;

export const outboxOf = ({ dataDir }: Settings): string => path.join(dataDir, "outbox");

/** Sends by the operator's SMTP server, or without one, files each mail in the outbox folder. */
export function createDelivery(settings: Settings): Deliver {
  const domain = new URL(settings.publicUrl ?? "http://localhost").hostname;
  const compose = ({ id, recipient, subject, text }: MailRow): SendMailOptions => ({
    from: settings.mailFrom ?? { name: "Smart Vehicle Remote", address: `no-reply@${domain}` },
    to: { name: "", address: recipient },
    messageId: `<${id}@${domain}>`,
    subject,
    text,
  });

  if (settings.smtpUrl) {
    const { password, hostname } = new URL(settings.smtpUrl);
    const requireTLS = password !== "" && !isLoopback(hostname);
    const smtp = createTransport({ url: settings.smtpUrl, requireTLS, socketCloseTimeout: 0 });
    return (mail, signal) => smtp.sendMail({ ...compose(mail), signal });
  }

  const printer = createTransport({ streamTransport: true, buffer: true });
  return async (mail) => {
    const { message } = await printer.sendMail(compose(mail));
    const draft = path.join(settings.dataDir, `${mail.id}.part`);
    await mkdir(outboxOf(settings), { recursive: true });
    await writeFile(draft, message, { mode: 0o600 });
    await rename(draft, path.join(outboxOf(settings), `${mail.id}.eml`));
  };
}
