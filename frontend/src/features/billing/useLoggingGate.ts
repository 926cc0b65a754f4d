import { canLog } from '@baby-log/domain/trial';
import { useNavigation } from '@react-navigation/native';
import { useLog } from '../../log/index.ts';
import { useHousehold } from '../../account/index.ts';
import { count } from '../../account/usage/count.ts';

/** Ask before adding an entry or starting a timer. After the trial it opens Purchase and gives false. */
export function useLoggingGate(): () => boolean {
  const household = useHousehold();
  const navigation = useNavigation();
  const { clock } = useLog();
  return () => {
    if (canLog(household, clock.now())) return true;
    count('trial.blocked');
    navigation.navigate('Purchase');
    return false;
  };
}
