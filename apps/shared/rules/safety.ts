import { foldText } from './search';

export const REPORT_REASONS = [
  'spam',
  'inappropriate',
  'dangerous',
  'scam',
  'other',
] as const;

export type ReportReason = (typeof REPORT_REASONS)[number];

/** What can hide an item. */
export const HIDING_CAUSES = ['reports', 'moderator', 'suspension'] as const;

export type HidingCause = (typeof HIDING_CAUSES)[number];

/** The same in every language. */
export const DELETION_WORD = 'DELETE';

/** Keyboards change the case, and add a space or a full stop. People copy the quotes around the word. */
export function confirmsDeletion(typed: string): boolean {
  return (
    foldText(typed).replace(/^[\s\p{P}]+|[\s\p{P}]+$/gu, '') ===
    foldText(DELETION_WORD)
  );
}

export function mayModerate(user: { role: string; status: string }): boolean {
  return user.role === 'moderator' && user.status === 'active';
}
