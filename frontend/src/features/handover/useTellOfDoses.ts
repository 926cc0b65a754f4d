import type { Dose } from '@baby-log/domain/medicines';
import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { useAuthorName } from '../../account/index.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { useSignal } from '../../lib/signal.ts';
import { useLog } from '../../log/index.ts';
import { formatMoment, joinParts } from '../../ui/format/index.ts';
import { choose, openQuestion } from '../../ui/index.ts';
import { toldOf } from './stored.ts';

/** Tells once, above whatever is on screen, of doses that met only after syncing. It waits for any open question. */
export function useTellOfDoses(doubles: [Dose, ...Dose[]][]): void {
  const { t } = useTranslation('handover');
  const { clock } = useLog();
  const authorName = useAuthorName();
  const childNames = useChildNames();
  const told = useSignal(toldOf);
  const free = useSignal(openQuestion) === null;
  const due = free && told !== undefined && doubles.some((doses) => doses.some(({ id }) => !told?.includes(id)));

  const tell = useEffectEvent(async () => {
    const doses = doubles.find((each) => each.some(({ id }) => !toldOf.get()?.includes(id)));
    if (!doses || openQuestion.get()) return;
    const [{ data, childId }] = doses;
    const lines = doses.map((dose) =>
      joinParts(formatMoment(dose.start, clock.now()), authorName(dose), dose.data.dose),
    );
    await choose({
      title: t('double.title', { medicine: data.medicine, name: childNames(childId) }),
      message: [...lines, '', t('double.message')].join('\n'),
      choices: [],
      cancelLabel: t('double.ok'),
    });
    const still = doubles.flat().filter((dose) => doses.includes(dose) || toldOf.get()?.includes(dose.id));
    await toldOf.save(still.map(({ id }) => id));
  });
  useEffect(() => {
    if (!due) return;
    // An answer is noted just after its question has closed.
    const timer = setTimeout(() => void tell().catch(console.warn));
    return () => clearTimeout(timer);
  }, [due]);
}
