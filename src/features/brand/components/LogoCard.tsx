import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { useMediaErrorMessage, useMediaPicker } from '@/features/media';
import type { LocalMedia } from '@/lib/media/types';
import { errorCode } from '@/shared/format/useErrorMessage';
import { useTheme } from '@/shared/theme/ThemeProvider';
import { BrandMark } from '@/shared/ui/BrandMark';
import { Button } from '@/shared/ui/Button';
import { IconButton } from '@/shared/ui/IconButton';
import { Notice } from '@/shared/ui/Notice';
import { Text } from '@/shared/ui/Text';
import { useLogoReport, useMakeLogo } from '../hooks/logo';
import { useLogoFiles } from '../hooks/useLogoFiles';
import { CropSheet } from './CropSheet';

interface Props {
  logoKey: string | null | undefined;
  onChange: (logoKey: string | null) => void;
}

/** Shows the logo of the theme around it, which is the draft's. */
export function LogoCard({ logoKey, onChange }: Props): ReactElement {
  const { t } = useLingui();
  const { logo } = useTheme();
  const report = useLogoReport(logoKey);
  const making = useMakeLogo(onChange);
  const mediaError = useMediaErrorMessage();
  const [pickError, setPickError] = useState<string>();
  const [isCropping, setCropping] = useState(false);
  const pick = useMediaPicker(setPickError);

  function upload(file: LocalMedia | undefined): void {
    if (!file) return;
    setPickError(undefined);
    making.mutate({ file });
  }
  const { browse, isDragging } = useLogoFiles(upload);

  function remove(): void {
    setPickError(undefined);
    making.reset();
    onChange(null);
  }

  const causes: Partial<Record<string, string>> = {
    image_damaged: t`This file is damaged, or is not an image. Export it again, then retry.`,
    image_blank: t`This image is entirely transparent.`,
    unsupported_type: t`This format is not supported. Use a PNG, JPEG, WebP or SVG file.`,
    not_found: t`This logo no longer exists. Choose it again.`,
  };
  const failure = making.error ?? (logo ? null : report.error);
  const error =
    pickError ?? (failure ? (causes[errorCode(failure)] ?? mediaError(failure, 'photo', 'logo')) : undefined);
  const hint =
    isDragging === undefined
      ? t`PNG, JPEG, WebP or SVG, up to 10 MB.`
      : t`Or drop it here: PNG, JPEG, WebP or SVG, up to 10 MB.`;
  // With less room than their labels need, the buttons go under the logo.
  const wideActions = browse ? 'basis-72' : 'basis-56';

  return (
    <View
      className={`gap-2.5 rounded-control border bg-card p-4 ${logoKey ? '' : 'border-dashed'} ${isDragging ? 'border-primary-ink' : 'border-line'}`}
    >
      <View className="flex-row flex-wrap items-center gap-x-4 gap-y-2.5">
        <BrandMark size={64} maxWidth={250} />
        <View className={`shrink grow flex-row items-center gap-1 ${logoKey ? wideActions : 'basis-44'}`}>
          <Button
            compact
            className="flex-1"
            variant="secondary"
            icon={logoKey ? undefined : 'image-outline'}
            label={logoKey ? t`Replace` : t`Choose a logo`}
            busy={making.isPending}
            onPress={async () => upload(await pick('photo', 'library', 'logo'))}
          />
          {browse && <IconButton icon="folder-open-outline" label={t`Choose from files`} onPress={browse} />}
          {logo && (
            <IconButton icon="crop-outline" label={t`Crop the logo`} onPress={() => setCropping(true)} />
          )}
          {logoKey ? <IconButton icon="trash-outline" label={t`Remove the logo`} onPress={remove} /> : null}
        </View>
      </View>
      {error && <Notice isError message={error} />}
      {report.data?.isBlurry && (
        <Notice
          message={t`This image is small and will look blurred. A larger one, or an SVG, stays sharp.`}
        />
      )}
      {!logoKey && (
        <Text variant="small" tone="muted">
          {hint}
        </Text>
      )}
      {isCropping && logoKey && logo && (
        <CropSheet
          logoKey={logoKey}
          logo={logo}
          onCrop={(crop) => making.mutate({ logoKey, crop })}
          onClose={() => setCropping(false)}
        />
      )}
    </View>
  );
}
