import { useLingui } from '@lingui/react/macro';
import type { Locale } from '@domain/account/schema';
import { type Exercise, exerciseLibrary } from '@domain/exercises/library';
import type { OwnExercise } from '@domain/exercises/schema';
import { type Listed, useResource } from '@/lib/cache/useResource';
import { useOutbox } from '@/lib/outbox/hooks';
import type { Loadable } from '@/shared/ui/Loaded';

const OWN_KEY = ['exercises', 'own'];

export interface Library {
  /** Deleted exercises are here too, marked `archived`. */
  items: Exercise[];
  byId: Map<string, Exercise>;
}

const NONE: OwnExercise[] = [];
// Every row that names an exercise asks for the library, so they share one.
const libraries: Record<Locale, WeakMap<OwnExercise[], Library>> = { en: new WeakMap(), fr: new WeakMap() };

function libraryOf(locale: Locale, own: OwnExercise[]): Library {
  let library = libraries[locale].get(own);
  if (!library) {
    const items = exerciseLibrary(locale, own);
    library = { items, byId: new Map(items.map((exercise) => [exercise.id, exercise])) };
    libraries[locale].set(own, library);
  }
  return library;
}

/** Always has data: the built-in exercises ship with the app. */
export function useExercises(): Loadable<Library> & { data: Library } {
  const { i18n } = useLingui();
  const locale = i18n.locale === 'fr' ? 'fr' : 'en';
  const own = useResource<Listed<OwnExercise>>({
    queryKey: OWN_KEY,
    url: '/exercises',
    params: { own: true },
    keep: 'always',
  });
  return { ...own, data: libraryOf(locale, own.data?.items ?? NONE) };
}

export function useExerciseName(): (id: string) => string {
  const { t } = useLingui();
  const { byId } = useExercises().data;
  return (id) => byId.get(id)?.name ?? t`Exercise`;
}

export function useSaveExercise(): (exercise: OwnExercise) => Promise<boolean> {
  const outbox = useOutbox();
  return ({ id, name, discipline, demoKey, referenceId, archived }) =>
    outbox.write({
      id,
      label: name,
      method: 'PUT',
      url: `/exercises/${id}`,
      record: { id, name, discipline, demoKey, referenceId, archived },
      shownIn: [{ queryKey: OWN_KEY, list: 'items' }],
    });
}
