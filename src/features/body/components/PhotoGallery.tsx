import { useLingui } from '@lingui/react/macro';
import { type ReactElement, type ReactNode, useState } from 'react';
import { Pressable, View } from 'react-native';
import type { BodyEntry } from '@domain/body/schema';
import { MediaView, UploadMark } from '@/features/media';
import { useFormat } from '@/shared/format/useFormat';
import { Button } from '@/shared/ui/Button';
import { Section } from '@/shared/ui/Section';
import { Sheet } from '@/shared/ui/Sheet';
import { ShowMore } from '@/shared/ui/ShowMore';
import { Text } from '@/shared/ui/Text';

export type Photo = BodyEntry & { photoKey: string };

interface Props {
  entries: BodyEntry[];
  onDelete?: (photo: Photo) => void;
  /** Under the photos: the athlete's way to add one. */
  children?: ReactNode;
}

export function PhotoGallery({ entries, onDelete, children }: Props): ReactElement | null {
  const { t } = useLingui();
  const format = useFormat();
  const [openId, setOpenId] = useState<string>();
  const photos = entries.filter((entry): entry is Photo => Boolean(entry.photoKey)).reverse();
  const open = photos.find(({ id }) => id === openId);
  if (photos.length === 0 && !children) return null;

  function drawTile({ id, date: day, photoKey }: Photo): ReactElement {
    const date = format.date(day, 'withYear');
    return (
      <View key={id} className="w-1/2 gap-1 p-1 md:w-1/4">
        <View>
          <MediaView
            cover
            kind="photo"
            mediaKey={photoKey}
            className="aspect-[3/4] w-full"
            label={t`Progress photo`}
          />
          {/* Over the photo and not around it, since a photo that fails to load shows buttons of its own. */}
          <Pressable
            role="button"
            aria-label={t`Open the photo of ${date}`}
            onPress={() => setOpenId(id)}
            className="absolute inset-0 rounded-xl active:bg-black/30"
          />
        </View>
        <Text variant="caption" tone="muted">
          {date}
        </Text>
        <UploadMark mediaKey={photoKey} />
      </View>
    );
  }

  return (
    <Section title={t`Progress photos`}>
      {photos.length > 0 && (
        <ShowMore items={photos} pageSize={4}>
          {(shown) => <View className="-m-1 flex-row flex-wrap">{shown.map(drawTile)}</View>}
        </ShowMore>
      )}
      {children}
      {open && (
        <Sheet
          title={format.date(open.date, 'withYear')}
          scroll={false}
          onClose={() => setOpenId(undefined)}
          footer={
            onDelete && (
              <Button
                compact
                variant="danger"
                icon="trash-outline"
                label={t`Delete this photo`}
                onPress={() => onDelete(open)}
              />
            )
          }
        >
          <MediaView
            kind="photo"
            mediaKey={open.photoKey}
            className="mb-2.5 flex-1"
            label={t`Progress photo`}
          />
        </Sheet>
      )}
    </Section>
  );
}
