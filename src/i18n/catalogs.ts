import type { Messages } from '@lingui/core';
import type { Locale } from '@domain/account/schema';

const merged: Partial<Record<Locale, Messages>> = {};

export async function loadMessages(locale: Locale): Promise<Messages> {
  const { catalogs } = await (locale === 'fr' ? import('./fr') : import('./en'));
  return (merged[locale] ??= Object.assign(
    {},
    ...catalogs.keys().map((name) => catalogs<{ messages: Messages }>(name).messages),
  ));
}
