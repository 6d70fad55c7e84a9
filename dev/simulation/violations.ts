import { groupBy } from '@/utils/collections';

const MAX_PRINTED_DETAIL_COUNT = 3;

export type InvariantName =
  | 'queues drain'
  | 'devices equal the server'
  | 'offline files are on every device'
  | 'nothing saved is lost'
  | 'nothing unsaved is sent'
  | 'nothing undone is sent'
  | 'changes apply exactly once'
  | 'the last write wins'
  | 'deletions follow the rules'
  | 'refusals are justified'
  | 'numbers are unique and final'
  | 'number changes are announced'
  | 'compliant is final'
  | 'results stay with their contractor'
  | 'disputes follow the rules'
  | 'row versions are unique'
  | 'no unexpected error';

export interface Violation {
  invariant: InvariantName;
  detail: string;
}

export function formatViolationHeading(invariant: InvariantName): string {
  return `Violated invariant "${invariant}"`;
}

export function formatViolations(violations: Violation[]): string {
  return [...groupBy(violations, ({ invariant }) => invariant)]
    .flatMap(([invariant, group]) => [
      `${formatViolationHeading(invariant)} ×${group.length}`,
      ...group.slice(0, MAX_PRINTED_DETAIL_COUNT).map(({ detail }) => `  ${detail}`),
    ])
    .join('\n');
}
