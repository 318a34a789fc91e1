import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { signUpSchema } from '@domain/account/schema';
import { FormText } from '@/shared/forms/FormFields';
import { useGuardedClose } from '@/shared/forms/useGuardedClose';
import { useSchemaForm } from '@/shared/forms/useSchemaForm';
import { Button } from '@/shared/ui/Button';
import { Sheet } from '@/shared/ui/Sheet';
import { useChangeProfile, useMe } from '@/stores/me';

const nameSchema = signUpSchema.pick({ displayName: true });

export function NameSheet({ onClose }: { onClose: () => void }): ReactElement {
  const { t } = useLingui();
  const changeProfile = useChangeProfile();
  const { control, handleSubmit } = useSchemaForm(nameSchema, { displayName: useMe().displayName });
  const close = useGuardedClose(control, onClose);
  const submit = handleSubmit(async (change) => (await changeProfile(change)) && onClose());
  return (
    <Sheet title={t`Name`} onClose={close} footer={<Button label={t`Save`} onPress={submit} />}>
      <FormText
        autoFocus
        control={control}
        name="displayName"
        label={t`Your name`}
        autoComplete="name"
        onSubmitEditing={() => submit()}
      />
    </Sheet>
  );
}
