import { useCommit } from '~/shared/db';

import { goldEditTable, storeGoldEdits, useGoldEdits } from '../api/goldEditTable';
import type { GoldEdit } from './goldTable';

export function useSaveGoldEdit(): (edit: GoldEdit) => Promise<void> {
  const commit = useCommit();
  const stored = useGoldEdits();
  return (edit) => commit(storeGoldEdits(stored, [edit]));
}

export function useResetGoldTable(): () => Promise<void> {
  const commit = useCommit();
  return () => commit([goldEditTable.clear()]);
}
