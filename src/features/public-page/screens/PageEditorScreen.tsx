import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { addressFrom } from '@domain/public-page/address';
import type { OwnPage } from '@domain/public-page/schema';
import { useDisciplines } from '@/shared/format/useDisciplines';
import { errorCode, useErrorMessage } from '@/shared/format/useErrorMessage';
import { FormText } from '@/shared/forms/FormFields';
import { useTheme } from '@/shared/theme/ThemeProvider';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { Chip } from '@/shared/ui/Chips';
import { DeskPage } from '@/shared/ui/DeskPage';
import { FieldFrame } from '@/shared/ui/FieldFrame';
import { Loaded } from '@/shared/ui/Loaded';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';
import { toast } from '@/shared/ui/toast';
import { OfferFields } from '../components/OfferFields';
import { PageStatus } from '../components/PageStatus';
import { useOwnPage, useSavePage } from '../hooks/public-page';
import { usePageForm } from '../hooks/usePageForm';

function Editor({ own }: { own: OwnPage }): ReactElement {
  const { t } = useLingui();
  const { choices } = useDisciplines();
  const errorMessage = useErrorMessage();
  const { name: brandName = '' } = useTheme();
  const saving = useSavePage();
  const { control, handleSubmit, reset, setError, formState } = usePageForm(
    own.page ?? { address: addressFrom(brandName), isPublished: false, bio: '', disciplines: [], offers: [] },
  );
  const { field: disciplines } = useController({ control, name: 'disciplines' });
  const address = addressFrom(useWatch({ control, name: 'address' }));
  const isLive = own.page?.isPublished === true;

  function onError(error: Error): void {
    if (errorCode(error) !== 'address_taken') return toast.error(errorMessage(error));
    setError(
      'address',
      { message: t`Another coach has this address. Choose another.` },
      { shouldFocus: true },
    );
  }

  const save = (isPublished: boolean): Promise<void> =>
    handleSubmit((typed) => {
      const page = { ...typed, isPublished };
      const onSuccess = (): void => {
        reset(page);
        toast.success(isPublished ? t`Your page is published` : t`Saved`);
      };
      saving.mutate(page, { onSuccess, onError });
    })();
  const takeDown = (): unknown => own.page && saving.mutate({ ...own.page, isPublished: false }, { onError });

  const actions = (
    <>
      {formState.isDirty && <Text variant="small" tone="muted">{t`Unsaved changes`}</Text>}
      {!isLive && (
        <Button
          compact
          variant="secondary"
          label={t`Save`}
          disabled={saving.isPending}
          onPress={() => save(false)}
        />
      )}
      <Button
        compact
        icon="globe-outline"
        label={t`Publish`}
        disabled={isLive && !formState.isDirty}
        busy={saving.isPending}
        onPress={() => save(true)}
      />
    </>
  );
  return (
    <DeskPage title={t`Public page`} overline={isLive ? t`Published` : t`Not published`} actions={actions}>
      <PageStatus own={own} onTakeDown={takeDown} />
      <View className="flex-row flex-wrap items-start gap-6">
        <View className="shrink grow basis-96">
          <Section title={t`About you`}>
            <Card className="gap-4">
              <FormText
                control={control}
                name="address"
                label={t`Address`}
                autoCapitalize="none"
                hint={own.baseUrl + address}
              />
              <FormText control={control} name="bio" label={t`Bio`} multiline inputClassName="min-h-48" />
              <FieldFrame label={t`Disciplines`}>
                <View role="group" aria-label={t`Disciplines`} className="flex-row flex-wrap gap-1.5">
                  {choices.map(({ value, label }) => {
                    const others = disciplines.value.filter((other) => other !== value);
                    const isChosen = others.length < disciplines.value.length;
                    return (
                      <Chip
                        key={value}
                        label={label}
                        selected={isChosen}
                        onPress={() => disciplines.onChange(isChosen ? others : [...others, value])}
                      />
                    );
                  })}
                </View>
              </FieldFrame>
            </Card>
          </Section>
        </View>
        <View className="shrink grow basis-96">
          <OfferFields control={control} />
        </View>
      </View>
    </DeskPage>
  );
}

export function PageEditorScreen(): ReactElement {
  const { t } = useLingui();
  const own = useOwnPage();
  if (own.data) return <Editor own={own.data} />;
  return (
    <DeskPage title={t`Public page`}>
      <Loaded from={own}>{() => null}</Loaded>
    </DeskPage>
  );
}
