import type { Settings } from '../settings';

const WAIT_MS = 8000;

/** Loaded on first use, since most schools have no mail server. */
export async function openSmtp(url: string) {
  const { createTransport } = await import('nodemailer');
  const address = new URL(url);
  const waits = { dnsTimeout: 1, connectionTimeout: 1, greetingTimeout: 1, socketTimeout: 3 };
  for (const [option, times] of Object.entries(waits)) {
    address.searchParams.set(option, String(times * WAIT_MS));
  }
  return createTransport(address.href);
}

/** Most mail servers accept only the account's own address as the sender. */
export function senderAddress({ mailFrom, supportEmail, publicUrl }: Settings, url: string) {
  const account = decodeURIComponent(new URL(url).username);
  const own = account.includes('@') ? account : supportEmail;
  return mailFrom ?? own ?? `library@${new URL(publicUrl).hostname}`;
}
