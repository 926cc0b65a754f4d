import { INVITE_CODE_LENGTH, normalizeInviteCode } from '@baby-log/domain/wire';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { errorMessage } from '../../src/api/errors.ts';
import { Button, FormField, Screen } from '../../src/ui/index.ts';
import { codeInLink, holdInvite } from '../../src/account/heldInvite.ts';
import { invitePreview, isInvalidCode } from '../../src/features/household/requests.ts';
import { type } from '../../src/ui/theme/index.ts';

const readCode = (text: string): string => normalizeInviteCode(codeInLink(text) ?? text);

export function EnterCodeScreen(): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const queryClient = useQueryClient();
  const { control, handleSubmit, setError, formState } = useForm({ defaultValues: { code: '' } });

  const submit = handleSubmit(async (values) => {
    const code = readCode(values.code);
    try {
      await queryClient.fetchQuery(invitePreview(code));
      await holdInvite(code);
    } catch (error) {
      setError('code', { message: isInvalidCode(error) ? t('join.invalid') : errorMessage(error) });
    }
  });

  return (
    <Screen
      testID="enter-code-screen"
      title={t('join.codeTitle')}
      footer={
        <Button label={t('common:continue')} loading={formState.isSubmitting} onPress={submit} testID="code-submit" />
      }
    >
      <FormField
        control={control}
        name="code"
        label={t('join.code')}
        hint={t('join.codeHint')}
        validate={(text) =>
          readCode(text).length === INVITE_CODE_LENGTH || t('join.codeLength', { length: INVITE_CODE_LENGTH })
        }
        autoFocus
        autoCapitalize="characters"
        autoCorrect={false}
        returnKeyType="go"
        onSubmitEditing={() => submit()}
        inputStyle={[type.code, { textAlign: 'center' }]}
        testID="code-input"
      />
    </Screen>
  );
}
