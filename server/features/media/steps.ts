import type { MediaPurpose } from '@domain/media/rules';
import type { Services } from '../../http/api';
import type { PreparedFile, ReceivedFile } from './prepare';

/** Turns an upload into the file to store, or throws an `HttpError` that says why not. */
type UploadStep = (received: ReceivedFile, services: Services) => Promise<PreparedFile>;

// Loaded by the first upload: the picture and video libraries take 40 MB.
const receiveLogo: UploadStep = async (received, services) =>
  (await import('../brand/logo')).receiveLogo(received, services);
const prepareMedia: UploadStep = async (received) => (await import('./prepare')).prepareMedia(received);

export const UPLOAD_STEPS: Record<MediaPurpose, UploadStep> = {
  logo: receiveLogo,
  demo: prepareMedia,
  feedback: prepareMedia,
  chat: prepareMedia,
  progress: prepareMedia,
};
