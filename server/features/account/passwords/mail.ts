import { z } from 'zod';
import type { Locale } from '@domain/account/schema';
import type { UserRow } from '../../../db/tables';
import type { Services } from '../../../http/api';
import { OperatorError, readEnvironment } from '../../../settings';
import { createResetLink, hasFreshResetLink } from './queries';

const mailSchema = z.object({
  SMTP_URL: z
    .url({ protocol: /^smtps?$/, error: 'must be an address such as smtps://user:password@mail.example.org' })
    .optional(),
  MAIL_FROM: z.string().regex(/.@./, 'must hold an email address').optional(),
});

const LETTERS: Record<Locale, (link: string) => { subject: string; text: string }> = {
  en: (link) => ({
    subject: 'Choose a new password',
    text: `Open this link to choose a new password. It works once, within an hour.\n\n${link}\n\nIf you did not ask for it, ignore this email: your password stays as it is.`,
  }),
  fr: (link) => ({
    subject: 'Choisissez un nouveau mot de passe',
    text: `Ouvrez ce lien pour choisir un nouveau mot de passe. Il sert une seule fois, dans l’heure.\n\n${link}\n\nSi vous n’avez rien demandé, ignorez cet e-mail : votre mot de passe reste le même.`,
  }),
};

export type ResetMailer = (user: UserRow) => Promise<void>;

/** Nothing where the operator has set no mail server. */
export function createResetMailer({ db, env, settings: { PUBLIC_URL } }: Services): ResetMailer | undefined {
  const { SMTP_URL, MAIL_FROM } = readEnvironment(mailSchema, env);
  if (!SMTP_URL) return undefined;
  if (!MAIL_FROM) throw new OperatorError('Bad setting MAIL_FROM: must be set with SMTP_URL');
  // The link must never take its address from the request, which anyone can forge.
  if (!PUBLIC_URL) throw new OperatorError('Bad setting PUBLIC_URL: must be set with SMTP_URL');
  return async ({ id, email, locale }) => {
    if (await hasFreshResetLink(db, id)) return;
    const link = await createResetLink(db, id, PUBLIC_URL);
    const { createTransport } = await import('nodemailer');
    await createTransport(SMTP_URL).sendMail({ from: MAIL_FROM, to: email, ...LETTERS[locale](link) });
  };
}
