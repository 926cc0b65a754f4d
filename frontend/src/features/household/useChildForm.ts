import type { Child } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import { randomUUID } from 'expo-crypto';
import { useState } from 'react';
import { useForm, type Control } from 'react-hook-form';
import { useUploads, type Uploads } from '../photos/useUploads.ts';
import { useMe } from '../../account/index.ts';
import { count } from '../../account/usage/count.ts';
import { editChild } from './editChild.ts';
import { saveChildren } from './requests.ts';

export interface ChildValues {
  name: string;
  /** `YYYY-MM-DD`, or empty. */
  birthDate: string;
  photoUrl: string;
  twins: boolean;
  twinName: string;
}

export interface ChildForm {
  control: Control<ChildValues>;
  uploads: Uploads;
  isNew: boolean;
  /** The names of the household's other children. */
  takenNames: string[];
  dirty: boolean;
  saving: boolean;
  saved: boolean;
  error: unknown;
  submit: () => void;
}

/** The state of the form that edits `child`, or adds a child and perhaps a twin. */
export function useChildForm(child?: Child): ChildForm {
  const [opened] = useState(child);
  const [ids] = useState(() => ({ child: randomUUID(), twin: randomUUID() }));
  const uploads = useUploads();
  const others = useMe().children.filter(({ id }) => ![opened?.id, ids.child, ids.twin].includes(id));
  const { control, handleSubmit, formState } = useForm<ChildValues>({
    defaultValues: {
      name: child?.name ?? '',
      birthDate: child?.birthDate ?? '',
      photoUrl: child?.photoUrl ?? '',
      twins: false,
      twinName: '',
    },
  });

  /** Gives whether it was saved. */
  async function store({ name, birthDate, photoUrl, twins, twinName }: ChildValues): Promise<boolean> {
    const details = { name: name.trim(), birthDate: birthDate || null, photoUrl: photoUrl || null };
    if (opened) return editChild(opened, details);
    const twin = twins ? [{ id: ids.twin, name: twinName.trim(), birthDate: details.birthDate }] : [];
    const children = [{ id: ids.child, ...details }, ...twin];
    await saveChildren(children);
    children.forEach(() => count('setup.child_added'));
    return true;
  }

  const save = useMutation({
    async mutationFn() {
      let saved = false;
      if (await uploads.arrived()) await handleSubmit(async (values) => void (saved = await store(values)))();
      return saved;
    },
  });
  return {
    control,
    uploads,
    isNew: !opened,
    takenNames: others.map(({ name }) => name).filter((name) => name !== opened?.name),
    dirty: formState.isDirty || uploads.busy,
    saving: save.isPending,
    saved: save.data === true,
    error: save.error,
    submit: () => save.mutate(),
  };
}
