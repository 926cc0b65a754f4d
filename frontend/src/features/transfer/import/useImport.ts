import type { Entry } from '@baby-log/domain/entries';
import {
  buildPreview,
  loadFiles,
  type OpenedFiles,
  type Preview,
  type PreviewOptions,
} from '@baby-log/domain/transfer';
import { awaitsTrial, startsTrial, TRIAL_ENTRIES_IN_TOTAL } from '@baby-log/domain/trial';
import { getDocumentAsync } from 'expo-document-picker';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { errorMessage, isOffline, statusOf } from '../../../api/errors.ts';
import { toast } from '../../../ui/index.ts';
import { saveChildren } from '../../household/requests.ts';
import { useLog } from '../../../log/index.ts';
import { uploadPhotoBytes } from '../../photos/photoApi.ts';
import { useHousehold, useMe, useSelectedChild } from '../../../account/index.ts';
import { count } from '../../../account/usage/count.ts';
import { phoneTimeZone } from '../../../lib/phoneTimeZone.ts';
import { useOutcome } from '../../outcome/useOutcome.ts';
import { counted } from '../counted.ts';
import { readPicked } from '../files';
import { nextFrame } from '../nextFrame.ts';
import { applyImport, type ImportTarget } from './applyImport.ts';

/** What the person can change in a preview. */
export type Answers = Pick<PreviewOptions, 'timeZone' | 'dateOrder' | 'choices'>;

export interface Pending {
  files: OpenedFiles;
  answers: Answers;
  preview: Preview;
  startsTrial: boolean;
}

export interface ImportFlow {
  pending: Pending | null;
  reading: boolean;
  /** From 0 to 1 while entries are being added. */
  progress: number | null;
  error: string | null;
  pick(): Promise<void>;
  answer(change: Partial<Answers>): Promise<void>;
  cancel(): void;
  /** Whether the import was carried out. */
  confirm(): Promise<boolean>;
}

const UNREADABLE_PHOTO = [400, 413, 415];

async function uploadPhoto(bytes: Uint8Array): Promise<string | null> {
  try {
    return await uploadPhotoBytes(bytes);
  } catch (error) {
    if (UNREADABLE_PHOTO.includes(statusOf(error) ?? 0)) return null;
    throw error;
  }
}

export function useImport(): ImportFlow {
  const { t } = useTranslation('transfer');
  const { store, clock, commands } = useLog();
  const follow = useOutcome();
  const { children } = useMe();
  const household = useHousehold();
  const { child } = useSelectedChild();
  const [pending, setPending] = useState<Pending | null>(null);
  const [reading, setReading] = useState(false);
  const [progress, setProgress] = useState<number | null>(null);
  const [error, setError] = useState<string | null>(null);
  const storing = useRef(false);
  const latestAnswers = useRef<Answers | null>(null);

  async function plan(files: OpenedFiles, answers: Answers): Promise<Pending> {
    const log: Entry[] = (await store.read.between()).flatMap(({ rows }) => rows);
    const destination = { householdId: household.id, children, selectedChildId: child.id };
    const now = clock.now();
    const known = { log, deletedIds: await store.read.deletedIds(), interrupted: await store.read.imports(now) };
    const preview = buildPreview(files, { ...answers, ...destination, ...known, now });
    const starts = [log, preview.drafts].flatMap((entries) =>
      entries.slice(0, TRIAL_ENTRIES_IN_TOTAL).map(({ startAt }) => startAt),
    );
    const trial = preview.drafts.length > 0 && awaitsTrial(household) && startsTrial(starts, household.timeZone);
    return { files, answers, preview, startsTrial: trial };
  }

  async function whileReading(work: () => Promise<void>): Promise<void> {
    setReading(true);
    setError(null);
    try {
      await nextFrame();
      await work();
    } catch (cause) {
      setError(errorMessage(cause));
    }
    setReading(false);
  }

  async function pick(): Promise<void> {
    // Mail and cloud apps give a CSV all sorts of types, so any file may be picked.
    const picking = getDocumentAsync({ multiple: true });
    const { assets } = await picking.catch((cause: unknown) => (setError(errorMessage(cause)), { assets: null }));
    if (!assets) return;
    await whileReading(async () => {
      const files = await loadFiles(
        assets.map((asset) => ({ name: asset.name, size: () => asset.size ?? 0, read: () => readPicked(asset) })),
      );
      latestAnswers.current = { timeZone: phoneTimeZone(), choices: {} };
      setPending(await plan(files, latestAnswers.current));
      count(files.sources.length > 0 ? 'import.previewed' : 'import.unrecognised');
    });
  }

  /** A second answer may be given before the preview for the first is there. */
  async function answer(change: Partial<Answers>): Promise<void> {
    const before = latestAnswers.current;
    if (!pending || !before) return;
    const answers = { ...before, ...change, choices: { ...before.choices, ...change.choices } };
    latestAnswers.current = answers;
    await whileReading(async () => {
      const planned = await plan(pending.files, answers);
      if (latestAnswers.current === answers) setPending(planned);
    });
  }

  const target: ImportTarget = {
    children,
    uploadPhoto,
    saveChildren,
    importAll(drafts, onProgress) {
      storing.current = true;
      return commands.importAll(drafts, onProgress);
    },
  };

  async function add(preview: Preview): Promise<boolean> {
    await nextFrame();
    const { outcome, damagedPhotos } = await applyImport(preview, target, (fraction) =>
      setProgress(Math.floor(fraction * 100) / 100),
    );
    const say = ({ imported }: { imported: number }): string =>
      damagedPhotos > 0 ? t('import.donePartly', { count: damagedPhotos }) : t('import.done', counted(imported));
    const { status } = await follow(outcome, { say });
    if (status === 'unchanged') toast(say({ imported: 0 }));
    return status === 'done' || status === 'unchanged';
  }

  async function confirm(): Promise<boolean> {
    if (!pending) return false;
    setProgress(0);
    storing.current = false;
    setError(null);
    const added = await add(pending.preview).catch((cause: unknown) => {
      if (storing.current) setError(t('import.interrupted', { cause: errorMessage(cause) }));
      else
        setError(isOffline(cause) ? t('import.needsConnection') : t('import.failed', { cause: errorMessage(cause) }));
      return false;
    });
    setProgress(null);
    return added;
  }

  return {
    pending,
    reading,
    progress,
    error,
    pick,
    confirm,
    answer,
    cancel() {
      latestAnswers.current = null;
      setPending(null);
      setError(null);
    },
  };
}
