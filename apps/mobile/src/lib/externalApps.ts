import Clipboard from '@react-native-clipboard/clipboard';
import {Linking} from 'react-native';
import {i18n} from '@/i18n';
import {showNotice} from './notices';

type ExternalTarget = {url: string} | {email: string; subject: string; body?: string};

function buildUrl(target: ExternalTarget): string {
  if ('url' in target) return target.url;
  const {email, subject, body = ''} = target;
  // Not URLSearchParams, whose "+" for a space is a literal plus sign in a mailto URL.
  return `mailto:${email}?subject=${encodeURIComponent(subject)}&body=${encodeURIComponent(body)}`;
}

/** Hands a page or a mail to the system. A school tablet may have no app for it. */
export async function openInExternalApp(target: ExternalTarget): Promise<void> {
  try {
    await Linking.openURL(buildUrl(target));
  } catch {
    const address = 'url' in target ? target.url : target.email;
    Clipboard.setString(address);
    showNotice(i18n.t('help.noApp', {address}), 'info');
  }
}
