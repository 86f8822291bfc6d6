import type {Group} from '@kelpling/rules';
import type {TFunction} from 'i18next';
import {WEBSITE_URL} from '@/lib/config';
import {buildInviteLink} from '@/lib/inviteLinks';

export interface SharedInvite {
  group: Group;
  kind: 'lasting' | 'oneTime';
  code: string;
}

export function buildInviteMessage(t: TFunction, {group, kind, code}: SharedInvite): string {
  const needsPassword = kind === 'lasting' && group.visibility === 'private';

  return [
    t(`groups.invite.${kind}.message`, {name: group.name}),
    buildInviteLink(code),
    t('groups.invite.howTo', {code}),
    ...(needsPassword ? [t('groups.invite.needsPassword')] : []),
    WEBSITE_URL
      ? t('groups.invite.getApp.website', {url: WEBSITE_URL})
      : t('groups.invite.getApp.stores'),
  ].join('\n');
}
