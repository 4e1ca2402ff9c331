import sql, { type Sql } from 'sql-template-tag';
import type { ServerContext } from '../context';
import { issueMailToken, LINK_LIFETIMES, type MailPurpose } from '../services/account/mail-tokens';
import type { Mailer } from '../services/mailer';

// No display name appears: anyone can register any address, and must not get to write to it.
const WORDING: Record<MailPurpose, { subject: string; action: string }> = {
  confirm: { subject: 'Confirm your e-mail address', action: 'confirm your address' },
  reset: { subject: 'Reset your password', action: 'choose a new password' },
};

/** The token is made here, and not with the job, so that it is never stored in the clear. */
async function mailLink(
  { db, config }: ServerContext,
  send: Mailer,
  purpose: MailPurpose,
  who: Sql,
) {
  const rider = await db.first<{ id: string; email: string }>(
    sql`SELECT id, email FROM users WHERE ${who} AND status <> 'deleted'`,
  );
  if (!rider) return;
  const token = await issueMailToken(db, rider.id, purpose);
  const { subject, action } = WORDING[purpose];
  // Lines under 77 characters go unencoded, so the link can be copied out of a saved .eml file.
  const text = [
    `Open this link to ${action} for Moto Social:`,
    `${config.publicUrl}/${purpose}?token=${token}`,
    `It works once, within ${LINK_LIFETIMES[purpose]}.\nIf you did not ask for it, ignore this mail.`,
  ].join('\n\n');
  await send({ to: rider.email, subject, text });
}

export const mailConfirmation = (context: ServerContext, send: Mailer, riderId: string) =>
  mailLink(context, send, 'confirm', sql`id = ${riderId}`);

export const mailPasswordReset = (context: ServerContext, send: Mailer, email: string) =>
  mailLink(context, send, 'reset', sql`email = ${email}`);
