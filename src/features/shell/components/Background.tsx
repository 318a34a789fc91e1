import { type ReactElement, useEffect } from 'react';
import { ChatBackground } from '@/features/chat';
import { MediaBackground } from '@/features/media';
import { ProgramBackground } from '@/features/program';
import { TrainingBackground } from '@/features/training';
import { activateLocale } from '@/i18n';
import { useRealtimeConnection } from '@/lib/realtime/hooks';
import { useMe } from '@/stores/me';

/** Work that goes on whichever screen is open. */
export function Background(): ReactElement {
  const { locale, role } = useMe();
  useRealtimeConnection();
  useEffect(() => void activateLocale(locale), [locale]);
  return (
    <>
      {role && <ChatBackground />}
      {role && <MediaBackground />}
      {role === 'athlete' && <ProgramBackground />}
      {role === 'athlete' && <TrainingBackground />}
    </>
  );
}
