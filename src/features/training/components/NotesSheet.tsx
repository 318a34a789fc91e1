import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { type SessionLog, sessionSchema } from '@domain/training/schema';
import type { SessionPart } from '@domain/training/session-parts';
import { useLogWriter } from '@/features/logs';
import { useIssueMessage } from '@/shared/forms/useIssueMessage';
import { Button } from '@/shared/ui/Button';
import { Notice } from '@/shared/ui/Notice';
import { Sheet } from '@/shared/ui/Sheet';
import { TextField } from '@/shared/ui/TextField';
import { DoubleTapGuard } from './DoubleTapGuard';

interface Props {
  session: SessionLog;
  title: string;
  notice?: string;
  saveLabel: string;
  /** What the button changes in the session's progress. */
  onSave?: () => Partial<SessionLog>;
  onClose: () => void;
}

/** Closing it keeps the notes too, so that nothing typed is lost. */
export function NotesSheet({ session, title, notice, saveLabel, onSave, onClose }: Props): ReactElement {
  const { t } = useLingui();
  const { saveSession } = useLogWriter();
  const issueMessage = useIssueMessage();
  // Until something is typed, it follows the session, whose notes may arrive from another device.
  const [typed, setTyped] = useState<string>();
  const text = typed ?? session.notes ?? '';
  const { data: notes, error } = sessionSchema.shape.notes.safeParse(text, { error: issueMessage });

  function close(change?: () => Partial<SessionLog>): void {
    if (error) return;
    onClose();
    const parts: SessionPart[] = change ? ['progress'] : [];
    if (notes !== (session.notes ?? '')) parts.push('notes');
    if (parts.length > 0) void saveSession({ ...session, notes, ...change?.() }, parts);
  }

  return (
    <Sheet
      title={title}
      onClose={() => close()}
      footer={
        <DoubleTapGuard>
          <Button label={saveLabel} onPress={() => close(onSave)} />
        </DoubleTapGuard>
      }
    >
      {notice ? <Notice message={notice} /> : null}
      <TextField
        multiline
        label={t`Notes for your coach`}
        placeholder={t`How did it go?`}
        inputClassName="min-h-24"
        value={text}
        onChangeText={setTyped}
        error={error?.issues[0]?.message}
      />
    </Sheet>
  );
}
