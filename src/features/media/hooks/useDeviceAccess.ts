import { useLingui } from '@lingui/react/macro';
import { type Device, requestAccess } from '@/lib/media/permissions';
import { openSystemSettings } from '@/lib/media/system-settings';
import { confirm } from '@/shared/ui/confirm';
import { toast } from '@/shared/ui/toast';

/** Asks on first use. Resolves to whether access is given; a denial has then been explained. */
export function useDeviceAccess(): (device: Device) => Promise<boolean> {
  const { t } = useLingui();
  return async (device) => {
    if (await requestAccess(device)) return true;
    const title = device === 'camera' ? t`Camera access is off` : t`Microphone access is off`;
    if (!openSystemSettings) {
      toast.error(t`${title}. Allow it for this site in your browser's settings.`);
      return false;
    }
    const message =
      device === 'camera'
        ? t`The app needs the camera to film or take a photo. You can allow it in your phone's settings.`
        : t`The app needs the microphone to record sound. You can allow it in your phone's settings.`;
    if (await confirm({ title, message, confirmLabel: t`Open settings` })) await openSystemSettings();
    return false;
  };
}
