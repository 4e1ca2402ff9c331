import { randomUUID } from 'node:crypto';
import { mkdir, rename, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import nodemailer from 'nodemailer';
import type { Config } from '../config/settings';

/** Plain text only, so nothing a rider typed can become markup. */
export interface Mail {
  to: string;
  subject: string;
  text: string;
}
export type Mailer = (mail: Mail) => Promise<void>;

export const mailFolder = (dataDir: string) => join(dataDir, 'mail');

/** Sends by SMTP where it is set up, and otherwise writes .eml files into the data folder. */
export function createMailer({ smtpUrl, mailFrom, publicUrl, dataDir }: Config): Mailer {
  const from = mailFrom ?? `Moto Social <no-reply@${new URL(publicUrl).hostname}>`;
  if (smtpUrl) {
    const smtp = nodemailer.createTransport(smtpUrl);
    return async (mail) => void (await smtp.sendMail({ ...mail, from }));
  }

  const composer = nodemailer.createTransport({ streamTransport: true, buffer: true });
  const folder = mailFolder(dataDir);
  return async (mail) => {
    const { message } = await composer.sendMail({ ...mail, from });
    const name = `${Date.now()}-${randomUUID().slice(0, 8)}`;
    const draft = join(dataDir, `${name}.draft`);
    await mkdir(folder, { recursive: true, mode: 0o700 });
    await writeFile(draft, message, { mode: 0o600 });
    await rename(draft, join(folder, `${name}.eml`));
  };
}
