import BellRing from 'lucide-react-native/icons/bell-ring';
import CircleStop from 'lucide-react-native/icons/circle-stop';
import Users from 'lucide-react-native/icons/users';
import VolumeX from 'lucide-react-native/icons/volume-x';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Row, RowGroup, Screen } from '../../src/ui/index.ts';
import { changePermission } from '../../src/features/surfaces/permission';
import { permissionStepSeen } from '../../src/features/surfaces/usePermissionStepDue.ts';

const POINTS = [
  ['stop', CircleStop],
  ['quiet', VolumeX],
  ['offDuty', Users],
] as const;

function finish(): void {
  void permissionStepSeen.save(true);
}

export function NotificationPermissionScreen(): ReactElement {
  const { t } = useTranslation('surfaces');
  const footer = (
    <>
      <Button
        testID="permission-allow"
        label={t('step.allow')}
        onPress={() => void changePermission().finally(finish)}
      />
      <Button testID="permission-skip" label={t('step.later')} variant="text" onPress={finish} />
    </>
  );
  return (
    <Screen testID="notification-permission-screen" footer={footer}>
      <EmptyState icon={BellRing} title={t('step.title')} message={t('step.reason')} />
      <RowGroup>
        {POINTS.map(([key, icon]) => (
          <Row key={key} testID={`point-${key}`} icon={icon} label={t(`step.${key}`)} detail={t(`step.${key}Detail`)} />
        ))}
      </RowGroup>
    </Screen>
  );
}
