// The unsaved drafts of the editors that hold long text.
import { queryOptions } from '@tanstack/react-query';
import { useRef, useState } from 'react';
import { keepDraft, listDrafts } from '../../services/records/drafts';
import { queryClient, useWrite } from './queryClient';

export const draftsQuery = queryOptions({ queryKey: ['drafts'], queryFn: listDrafts });

/** The draft as it stood when the editor opened, and a way to keep the next. With no key, nothing is kept. */
export function useStoredDraft(key: string | undefined) {
  const [recovered] = useState(() =>
    key ? queryClient.getQueryData(draftsQuery.queryKey)?.[key] : undefined,
  );
  const write = useWrite(keepDraft, draftsQuery);
  const stored = useRef(JSON.stringify(recovered));
  const wanted = useRef(recovered);
  const isWriting = useRef(false);

  /** One write at a time, so that fast typing never builds a queue. */
  async function keep(fields: object | undefined): Promise<void> {
    wanted.current = fields;
    if (!key || isWriting.current || JSON.stringify(fields) === stored.current) return;
    isWriting.current = true;
    stored.current = JSON.stringify(fields);
    // A draft that cannot be kept is still on screen, and Save will report the fault.
    await write(key, fields).catch(() => undefined);
    isWriting.current = false;
    await keep(wanted.current);
  }

  return { recovered, keep };
}
