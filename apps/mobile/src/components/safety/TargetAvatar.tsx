import type {ReportTarget} from '@kelpling/rules';
import UsersRound from 'lucide-react-native/icons/users-round';
import {CompanionAvatar, IconTile} from '@/components/core';

export function TargetAvatar({target}: {target: ReportTarget}) {
  return target.kind === 'user' ? (
    <CompanionAvatar companion={target.companion} />
  ) : (
    <IconTile icon={UsersRound} />
  );
}
