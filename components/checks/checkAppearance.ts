import type { Appearance } from '@/components/core';
import type { RemarkType } from '@/lib/checks/remarks';
import type { CheckState } from '@/lib/checks/status';

export const CHECK_APPEARANCES: Record<CheckState, Appearance> = {
  pass: { icon: 'check', tone: 'pass' },
  fail: { icon: 'close', tone: 'fail' },
  na: { icon: 'remove', tone: 'skip' },
  open: { icon: 'radio-button-unchecked', tone: 'notice' },
};

export const REMARK_APPEARANCES: Record<RemarkType, Appearance> = {
  vinMismatch: { icon: 'error-outline', tone: 'fail' },
  contradiction: { icon: 'warning-amber', tone: 'fail' },
  history: { icon: 'history', tone: 'notice' },
  unchecked: { icon: 'visibility-off', tone: 'moderate' },
  canWait: { icon: 'schedule', tone: 'skip' },
};
