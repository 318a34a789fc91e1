import { deviceLocale } from '@/i18n';
import { loadMessages } from '@/i18n/catalogs';
import { restoreSignIn } from './sign-in';

// Most people keep their device's language. Whoever needs either result asks again, and meets any failure.
void Promise.allSettled([restoreSignIn(), loadMessages(deviceLocale())]);
