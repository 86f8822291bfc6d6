import type {Member} from '@kelpling/rules';
import {ResetPasswordsSheet} from './manage/ResetPasswordsSheet';

interface NewPasswordSheetProps {
  /** Only the educator's own students have a `username`. */
  student: Member;
  onClose: () => void;
}

export function NewPasswordSheet({student, onClose}: NewPasswordSheetProps) {
  const {username} = student;
  if (!username) return null;
  return (
    <ResetPasswordsSheet students={[{...student, username}]} onDone={onClose} onClose={onClose} />
  );
}
