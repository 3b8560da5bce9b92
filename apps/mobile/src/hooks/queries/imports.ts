// Saving an import, and taking the last one back.
import { queryOptions, useQuery } from '@tanstack/react-query';
import { lastImportDay, saveImport, undoLastImport } from '../../services/imports/imports';
import { loadEverything } from './backups';
import { useWrite } from './queryClient';

const lastImportQuery = queryOptions({ queryKey: ['lastImport'], queryFn: lastImportDay });

export const useLastImportDay = () => useQuery(lastImportQuery).data ?? null;

const save = (...given: Parameters<typeof saveImport>) => saveImport(...given).then(loadEverything);
const undo = () => undoLastImport().then(loadEverything);

export const useImportWrites = () => ({ save: useWrite(save), undo: useWrite(undo) });
