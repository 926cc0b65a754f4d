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
import { errorMessage, isOffline } from '../../../api/errors.ts';
import { toast } from '../../../ui/index.ts';
import { useLog } from '../../../log/index.ts';
import { useHousehold, useMe, useSelectedChild } from '../../../account/index.ts';
import { count } from '../../../account/usage/count.ts';
import { phoneTimeZone } from '../../../lib/phoneTimeZone.ts';
import { useOutcome } from '../../outcome/useOutcome.ts';
import { readPicked } from '../files';
import { nextFrame } from '../nextFrame.ts';
import { sendAhead } from './sendAhead.ts';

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
  /** From 0 to 100 while entries are being added. */
  percent: number | null;
  error: string | null;
  pick(): Promise<void>;
  answer(change: Partial<Answers>): Promise<void>;
  cancel(): void;
  /** Whether the import was carried out. */
  confirm(): Promise<boolean>;
}

const PHOTOS_PERCENT = 50;

export function useImport(): ImportFlow {
  const { t } = useTranslation('transfer');
  const { store, clock, commands } = useLog();
  const follow = useOutcome();
  const { children, canSell } = useMe();
  const household = useHousehold();
  const { child } = useSelectedChild();
  const [pending, setPending] = useState<Pending | null>(null);
  const [reading, setReading] = useState(false);
  const [percent, setPercent] = useState<number | null>(null);
  const [error, setError] = useState<string | null>(null);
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
    const mayStart = canSell && preview.drafts.length > 0 && awaitsTrial(household);
    return { files, answers, preview, startsTrial: mayStart && startsTrial(starts, household.timeZone) };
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

  function fail(message: string): false {
    setError(message);
    return false;
  }

  async function add(preview: Preview): Promise<boolean> {
    await nextFrame();
    const showFrom = (from: number, to: number) => (done: number) => setPercent(Math.floor(from + (to - from) * done));
    const { drafts, photos, damaged } = await sendAhead(preview, children, showFrom(0, PHOTOS_PERCENT));
    const say = ({ imported }: { imported: number }): string =>
      damaged > 0 ? t('import.donePartly', { count: damaged }) : t('import.done', { count: imported });
    return follow(commands.importAll(drafts, showFrom(photos > 0 ? PHOTOS_PERCENT : 0, 100)), { say }).then(
      ({ status }) => {
        if (status === 'unchanged') toast(say({ imported: 0 }));
        return status === 'done' || status === 'unchanged';
      },
      (cause: unknown) => fail(t('import.interrupted', { cause: errorMessage(cause) })),
    );
  }

  async function confirm(): Promise<boolean> {
    if (!pending) return false;
    setPercent(0);
    setError(null);
    const added = await add(pending.preview).catch((cause: unknown) =>
      fail(isOffline(cause) ? t('import.needsConnection') : t('import.failed', { cause: errorMessage(cause) })),
    );
    setPercent(null);
    return added;
  }

  function cancel(): void {
    latestAnswers.current = null;
    setPending(null);
    setError(null);
  }

  return { pending, reading, percent, error, pick, confirm, answer, cancel };
}
