import { MINUTE } from '@baby-log/domain/time';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Line, Stack, Text, toast, Touchable } from '../../../ui/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { EntryError, useLog, useNow, type Conflict } from '../../../log/index.ts';
import { Photo } from '../../photos/Photo.tsx';
import { useUnits } from '../../../account/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { useOutcome } from '../../outcome/useOutcome.ts';
import { disputesOf, type Dispute, type Version } from '../../entry/versions/disputes.ts';
import { questionText, versionText } from '../../entry/versions/versionText.ts';

function Choice({ dispute, version }: { dispute: Dispute; version: Version }): ReactElement {
  const { t } = useTranslation('timeline');
  const styles = useStyles();
  const { commands } = useLog();
  const follow = useOutcome();
  const childName = useChildNames();
  const text = versionText(dispute, version, { units: useUnits(), now: useNow(MINUTE), childName });
  const { entry, field } = dispute[0];
  const value = dispute[0][version];
  const showing = dispute.every(({ current }) => current === version);

  async function choose(): Promise<void> {
    const name = childName(field === 'childId' ? String(value) : entry.childId);
    try {
      await follow(commands.resolve(dispute, version), {
        say: () => t('attention.chosen', { name }),
        sayBlocked: true,
      });
    } catch (error) {
      if (!(error instanceof EntryError)) throw error;
      toast(t('attention.crossed'));
    }
  }

  return (
    <Touchable
      testID={`conflict-${version}`}
      onPress={() => onTap(choose)}
      style={[styles.choice, showing && styles.showing]}
    >
      <Text variant="caption">{t(`attention.${version}`)}</Text>
      {field === 'data.imageUrl' ? <Photo url={String(value)} size={96} /> : <Text variant="cardTitle">{text}</Text>}
      {showing && (
        <Text variant="caption" color="brand">
          {t('attention.current')}
        </Text>
      )}
    </Touchable>
  );
}

/** Both values of each conflict. One tap makes either of them everyone's. */
export function ConflictChoices({ conflicts }: { conflicts: readonly Conflict[] }): ReactElement[] {
  return disputesOf(conflicts).map((dispute) => (
    <Stack key={dispute[0].entry.id + dispute[0].field} testID="conflict" style={{ width: '100%' }}>
      <Text variant="chip">{questionText(dispute)}</Text>
      <Line>
        <Choice dispute={dispute} version="mine" />
        <Choice dispute={dispute} version="theirs" />
      </Line>
    </Stack>
  ));
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  choice: {
    flex: 1,
    gap: 2,
    padding: space.md,
    borderRadius: radius.input,
    borderWidth: 1,
    borderColor: colors.outline,
  },
  showing: { borderColor: colors.brand, backgroundColor: colors.tint },
}));
