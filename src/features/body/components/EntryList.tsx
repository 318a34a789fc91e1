import { useLingui } from '@lingui/react/macro';
import { Fragment, type ReactElement } from 'react';
import { hasFigures } from '@domain/body/figures';
import type { BodyEntry } from '@domain/body/schema';
import { SyncMark } from '@/features/sync';
import { useFormat } from '@/shared/format/useFormat';
import { ListRow } from '@/shared/ui/ListRow';
import { Section } from '@/shared/ui/Section';
import { ShowMore } from '@/shared/ui/ShowMore';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';
import { useSiteNames } from '../hooks/useSiteNames';

interface Props {
  entries: BodyEntry[];
  onEdit?: (entry: BodyEntry) => void;
}

export function EntryList({ entries, onEdit }: Props): ReactElement | null {
  const { t } = useLingui();
  const format = useFormat();
  const { units } = useMe();
  const siteNames = useSiteNames();
  const newestFirst = entries.filter(hasFigures).reverse();
  if (newestFirst.length === 0) return null;

  const details = ({ bodyFatPercent, muscleMassKg, measurements }: BodyEntry): string =>
    [
      bodyFatPercent && `${t`Body fat`} ${format.number(bodyFatPercent)} %`,
      muscleMassKg && `${t`Muscle mass`} ${format.load(muscleMassKg, units)}`,
      ...Object.entries(measurements).map(
        ([site, cm]) => `${siteNames[site] ?? site} ${format.number(cm)} cm`,
      ),
    ]
      .filter(Boolean)
      .map((detail) => String(detail).replaceAll(' ', '\u00a0'))
      .join(' · ');

  return (
    <Section title={t`Entries`}>
      <ShowMore items={newestFirst} pageSize={10}>
        {(shown) =>
          shown.map((entry) => (
            <Fragment key={entry.id}>
              <ListRow
                title={format.date(entry.date, 'withYear')}
                subtitle={details(entry)}
                trailing={
                  entry.weightKg ? <Text variant="strong">{format.load(entry.weightKg, units)}</Text> : null
                }
                onPress={onEdit && (() => onEdit(entry))}
              />
              <SyncMark id={entry.id} />
            </Fragment>
          ))
        }
      </ShowMore>
    </Section>
  );
}
