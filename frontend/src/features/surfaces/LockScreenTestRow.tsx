import { useMutation } from '@tanstack/react-query';
import Timer from 'lucide-react-native/icons/timer';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking, Platform } from 'react-native';
import { errorMessage } from '../../api/errors.ts';
import { confirm, Row } from '../../ui/index.ts';
import { testLockScreen, type TestResult } from './lockScreenTest.ts';
import { changePermission } from './permission';

export function LockScreenTestRow(): ReactElement {
  const { t } = useTranslation('surfaces');
  const [onTheWay, setOnTheWay] = useState(false);
  const wordsFor = (result: TestResult): string =>
    t(result === 'restricted' && Platform.OS === 'ios' ? 'test.restrictedIos' : `test.${result}`);

  async function offerSettings(result: TestResult): Promise<void> {
    if (result !== 'permission' && result !== 'restricted') return;
    if (await confirm({ title: t('test.label'), message: wordsFor(result), confirmLabel: t('test.mend') }))
      await (result === 'permission' ? changePermission() : Linking.openSettings());
  }

  const { mutate, isPending, data, error } = useMutation({
    mutationFn: () => testLockScreen(() => setOnTheWay(true)),
    onSuccess: (result) => void offerSettings(result),
    onSettled: () => setOnTheWay(false),
  });
  const progress = onTheWay ? 'test.onTheWay' : isPending ? 'test.checking' : 'test.detail';
  return (
    <Row
      testID="lock-screen-test"
      icon={Timer}
      label={t('test.label')}
      detail={error ? errorMessage(error) : data ? wordsFor(data) : t(progress)}
      onPress={isPending ? undefined : () => mutate()}
    />
  );
}
