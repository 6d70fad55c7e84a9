import type { StackParams } from '@/types/navigation';

export function ReportEditorPage(_: StackParams['ReportEditor']): null {
  return null;
}
