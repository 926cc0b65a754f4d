import { useMutation } from '@tanstack/react-query';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import Download from 'lucide-react-native/icons/download';
import KeyRound from 'lucide-react-native/icons/key-round';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigation } from '@react-navigation/native';
import { Button, EmptyState, ErrorBanner, Row, RowGroup, Screen, toast, toastError } from '../../src/ui/index.ts';
import type { KeptLog } from '../../src/log/shelf.ts';
import { exportLog } from '../../src/features/recovery/exportLog.ts';
import { askToErase, moveIn, postponedIn } from '../../src/features/recovery/keptLogs.ts';
import { useMe } from '../../src/account/index.ts';

/** For a log whose household the server does not know, as after its database was lost. */
export function KeptLogScreen({ kept }: { kept: KeptLog }): ReactElement {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  const { household } = useMe();
  const old = { household: kept.me.household?.name ?? '' };
  const { error, isPending, mutate } = useMutation({
    mutationFn: () => moveIn(kept),
    onSuccess: () => toast(t('kept.moved')),
  });

  const footer = (
    <>
      <ErrorBanner error={error} />
      <Button
        label={household ? t('kept.add', { household: household.name }) : t('kept.create')}
        loading={isPending}
        onPress={() => mutate()}
        testID="kept-move"
      />
      <Button
        variant="text"
        label={t('join.decline')}
        disabled={isPending}
        onPress={() => postponedIn.set(household?.id ?? '')}
        testID="kept-later"
      />
    </>
  );
  return (
    <Screen testID="kept-log-screen" footer={footer}>
      <EmptyState icon={ArchiveRestore} title={t('kept.title')} message={t('kept.message', old)} />
      <RowGroup>
        {!household && (
          <Row
            icon={KeyRound}
            label={t('setup.join')}
            detail={t('kept.joinHelp')}
            disabled={isPending}
            onPress={() => navigate('EnterCode')}
            testID="setup-join"
          />
        )}
        <Row
          icon={Download}
          label={t('rescue.export')}
          disabled={isPending}
          onPress={() => exportLog(kept.file, kept.me).catch(toastError)}
          testID="kept-export"
        />
        <Row
          danger
          icon={Trash}
          label={t('kept.erase')}
          disabled={isPending}
          onPress={() => askToErase(kept).catch(toastError)}
          testID="kept-erase"
        />
      </RowGroup>
    </Screen>
  );
}
