// What was typed in an editor and not saved yet, so that closing the app loses none of it.
import { read, write } from '../database/connection';
import { deviceValue } from '../database/repositories/deviceStateTable';

type Drafts = Record<string, object | undefined>;

const drafts = deviceValue<Drafts>('drafts');

export const listDrafts = async (): Promise<Drafts> => (await read(drafts.get)) ?? {};

/** Undefined forgets the draft. */
export const keepDraft = (key: string, fields: object | undefined) =>
  write(async (db) => drafts.set(db, { ...(await drafts.get(db)), [key]: fields }));
