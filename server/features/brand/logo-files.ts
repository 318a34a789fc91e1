import { randomUUID } from 'node:crypto';
import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import type { Brand, Crop } from '@domain/brand/schema';
import type { UserRow } from '../../db/tables';
import type { Services } from '../../http/api';
import { announceMedia } from '../media/queries';
import { receiveMedia } from '../media/receive';
import { deleteMedia } from '../media/remove';
import { mediaStore } from '../media/store';
import { deleteLogo, listLogos } from './queries';

const DRAFT_LIFE_MS = 24 * 3600_000;

export async function readLogoFile(services: Services, key: string): Promise<Buffer> {
  return buffer(await mediaStore(services).read(key));
}

/** Makes a new logo from part of one, and leaves that one as it is. Resolves to the new key. */
export async function cropLogo(
  services: Services,
  coach: UserRow,
  { key, plate }: { key: string; plate: string | null },
  crop: Crop,
): Promise<string> {
  const { default: sharp } = await import('sharp');
  const image = sharp(await readLogoFile(services, key));
  const { width, height } = await image.metadata();
  const [left, top] = [Math.floor(crop.left * width), Math.floor(crop.top * height)];
  // A margin of its own background lets the part be trimmed and plated as the whole was.
  const margin = plate && (await image.stats()).isOpaque ? 1 : 0;
  const part = await image
    .extract({
      left,
      top,
      width: Math.ceil(crop.right * width) - left,
      height: Math.ceil(crop.bottom * height) - top,
    })
    .extend({ top: margin, bottom: margin, left: margin, right: margin, background: plate ?? undefined })
    .toBuffer();
  const upload = { purpose: 'logo', contentType: 'image/png', size: part.length } as const;
  const newKey = randomUUID();
  await announceMedia(services.db, coach, newKey, upload);
  await receiveMedia(services, { ...upload, key: newKey, ownerId: coach.id }, Readable.from(part));
  return newKey;
}

/**
 * After a publication, deletes the logos that nothing can bring back: the one that could be restored until
 * now, and those tried and left. A recent upload stays, since it may be a draft on another device.
 */
export async function deleteSpareLogos(
  services: Services,
  brand: Brand,
  wasRestorable?: string | null,
): Promise<void> {
  const logos = await listLogos(services.db, brand.coachId);
  const publishedAt = logos.find(({ key }) => key === brand.logoKey)?.createdAt ?? '';
  const staleAt = new Date(Date.now() - DRAFT_LIFE_MS).toISOString();
  for (const { key, createdAt } of logos) {
    const isInUse = key === brand.logoKey || key === brand.previous?.logoKey;
    const mayBeDraft = key !== wasRestorable && createdAt > publishedAt && createdAt > staleAt;
    if (isInUse || mayBeDraft) continue;
    await deleteMedia(services, brand.coachId, key);
    await deleteLogo(services.db, key);
  }
}
