import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { MAX_TITLE_LENGTH } from '@domain/blocks/limits';
import type { Block } from '@domain/blocks/schema';
import { nameKey } from '@domain/exercises/search';
import { parseNotation } from '@domain/notation/parse';
import { applyReading, replacedWorkouts, usedExerciseIds } from '@domain/notation/scope';
import {
  NotationPreview,
  ProblemCard,
  useBlock,
  useBlocks,
  useCopyBlock,
  useSaveBlock,
} from '@/features/blocks';
import { useExercises } from '@/features/exercises';
import { newId } from '@/lib/ids';
import { Button } from '@/shared/ui/Button';
import { Loaded } from '@/shared/ui/Loaded';
import { Notice } from '@/shared/ui/Notice';
import { Section } from '@/shared/ui/Section';
import { TabStrip } from '@/shared/ui/TabStrip';
import { TextField } from '@/shared/ui/TextField';
import type { Conversation, Draft } from '../hooks/useConversation';

const MAX_SHOWN_PROBLEMS = 10;
/** With any week as its scope, a text replaces the weeks that it names and no other. */
const NAMED_WEEKS = { week: 1 };

interface Props {
  draft: Draft;
  onChange: Conversation['change'];
}

function Review({ draft, onChange, base }: Props & { base: Block }): ReactElement {
  const { t } = useLingui();
  const save = useSaveBlock();
  const copyBlock = useCopyBlock();
  const exercises = useExercises().data.items;
  const [title, setTitle] = useState(t`Assistant's draft`);
  const [answers, setAnswers] = useState<Record<string, string>>({});
  const [tab, setTab] = useState('');
  const reading = parseNotation(draft.notation, { exercises, answers, usedIds: usedExerciseIds(base) });
  const isNew = draft.blockId === undefined;
  const count = reading.problems.length;
  const name = base.title;
  const overwritten = [...new Set(replacedWorkouts(base, NAMED_WEEKS, reading).map(({ week }) => week))].join(
    ', ',
  );
  const tabs = [
    ...reading.weeks.map((week) => ({ value: String(week), label: t`Week ${week}` })),
    { value: 'text', label: t`Text` },
  ];
  const shown = tabs.some(({ value }) => value === tab) ? tab : String(reading.weeks[0] ?? 'text');
  const isUnnamed = isNew && title.trim() === '';
  const isUnready = count > 0 || reading.workouts.length === 0 || isUnnamed;

  async function accept(asCopy: boolean): Promise<void> {
    const block = applyReading(isNew ? { ...base, title: title.trim() } : base, NAMED_WEEKS, reading, newId);
    const saved = asCopy ? await copyBlock(block) : (await save(block)) && block;
    if (!saved) return;
    onChange({ draft: undefined, accepted: isNew || asCopy ? undefined : { before: base, after: block } });
    router.navigate(`/dashboard/programming/${saved.id}`);
  }

  return (
    <>
      <Section title={isNew ? t`Draft, not saved` : t`Change to “${name}”, not saved`}>
        {isNew && (
          <TextField
            label={t`Name`}
            maxLength={MAX_TITLE_LENGTH}
            value={title}
            error={isUnnamed ? t`This is required` : undefined}
            onChangeText={setTitle}
          />
        )}
        {overwritten !== '' && <Notice message={t`This replaces what is in these weeks: ${overwritten}`} />}
        <TabStrip tabs={tabs} value={shown} onChange={setTab} />
      </Section>
      <ScrollView tabIndex={0} contentContainerClassName="gap-2.5">
        {shown === 'text' && (
          <TextField
            hideLabel
            multiline
            inputClassName="min-h-80"
            label={t`Workouts as text`}
            value={draft.notation}
            onChangeText={(notation) => {
              setTab('text');
              onChange({ draft: { ...draft, notation } });
            }}
          />
        )}
        {reading.problems.slice(0, MAX_SHOWN_PROBLEMS).map((found) => (
          <ProblemCard
            key={`${found.line} ${found.problem.code}`}
            found={found}
            discipline={base.discipline}
            onAnswer={(asked, exerciseId) => setAnswers({ ...answers, [nameKey(asked)]: exerciseId })}
          />
        ))}
        {reading.workouts.map(
          (workout, index) =>
            String(workout.week) === shown && <NotationPreview key={index} workouts={[workout]} />,
        )}
      </ScrollView>
      <View className="flex-row flex-wrap gap-2.5">
        <Button
          compact
          variant="secondary"
          label={t`Discard`}
          onPress={() => onChange({ draft: undefined })}
        />
        {!isNew && (
          <Button
            compact
            variant="secondary"
            label={t`Save as a copy`}
            disabled={isUnready}
            onPress={() => accept(true)}
          />
        )}
        <Button
          compact
          className="grow"
          label={count > 0 ? t`Lines to fix: ${count}` : t`Accept and save`}
          disabled={isUnready}
          onPress={() => accept(false)}
        />
      </View>
    </>
  );
}

export function DraftPane(props: Props): ReactElement {
  const { id, blockId } = props.draft;
  const changed = useBlock(blockId);
  const discipline = useBlocks().data?.items[0]?.discipline ?? 'fitness';
  return (
    <View className="flex-1 gap-2.5 rounded-control border border-line bg-bar p-4">
      {blockId ? (
        <Loaded from={changed}>{(base) => <Review {...props} base={base} />}</Loaded>
      ) : (
        <Review {...props} base={{ id, title: '', discipline, weeks: 1, version: 0, workouts: [] }} />
      )}
    </View>
  );
}
