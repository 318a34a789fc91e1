import { findMediaProblem, type MediaKind, type MediaPurpose } from '@domain/media/rules';
import { type MediaSource, type PickedKind, pickMedia } from '@/lib/media/pick';
import type { LocalMedia } from '@/lib/media/types';
import { toast } from '@/shared/ui/toast';
import { useDeviceAccess } from './useDeviceAccess';
import { useMediaErrorMessage } from './wording';

type Pick = (kind: PickedKind, source: MediaSource, purpose: MediaPurpose) => Promise<LocalMedia | undefined>;

/** Resolves to a file within the limits. With none, the user backed out or was told why. */
export function useMediaPicker(onRefused: (message: string) => void = toast.error): Pick {
  const mayUse = useDeviceAccess();
  const errorMessage = useMediaErrorMessage();
  return async (kind, source, purpose) => {
    const refuse = (code: string, found: MediaKind = 'photo'): undefined =>
      void onRefused(errorMessage({ code }, found, purpose));
    if (source === 'camera' && !(await mayUse('camera'))) return undefined;
    const file = await pickMedia(kind, source).catch(() => refuse('unsupported_type'));
    const problem = file && findMediaProblem(file, purpose);
    return problem ? refuse(problem, file.kind) : file;
  };
}
