import { randomUUID } from 'node:crypto';
import { aBlock, assignBlock, putBlock } from './blocks';
import { addAthlete, signUp, type TestUser } from './client';
import { aPhoto, aVideo, aVoiceNote, uploadMedia } from './media';
import { aSession, aSet } from './records';

/** Stands in every text that only the athlete or the coach may read. */
export const SECRET = 'Secret-of-the-world';
export const WORLD_DATE = '2026-03-02';

export type World = Awaited<ReturnType<typeof fillWorld>>;

/** A coach and an athlete who have used every feature, and the coach whom the athlete had before. */
export async function fillWorld(url: string) {
  const date = WORLD_DATE;
  const formerCoach = await signUp(url, 'coach');
  const athlete = await addAthlete(formerCoach, { displayName: SECRET });
  await athlete.post(`/coaches/${formerCoach.id}/leave`);
  const coach = await signUp(url, 'coach');
  await athlete.post(`/invites/${(await coach.post('/invites', {})).code}/accept`, {
    sharesEarlierData: true,
  });

  const add = async (user: TestUser, list: string, body: any) => {
    const id = randomUUID();
    await user.put(`/${list}/${id}`, body);
    return { id, body };
  };
  const logoKey = await uploadMedia(coach, 'logo', aPhoto());
  const brand = { name: 'Iron Atelier', primaryColor: '#FF6B00', secondaryColor: '#3FA7D6', logoKey };
  await coach.put('/brand', { ...brand, name: 'Iron', logoKey: undefined });
  await coach.put('/brand', brand);
  const block = await putBlock(coach, aBlock(undefined, { title: SECRET }));
  const assignment = await assignBlock(coach, athlete, block, date);
  const session = aSession({
    assignmentId: assignment.id,
    workoutId: block.workouts[0]?.id,
    notes: SECRET,
    scores: [{ groupId: 'wod', kind: 'time', label: SECRET, durationSec: 300 }],
  });
  const set = aSet(session, { exerciseName: SECRET });
  await athlete.post('/logs', { sessions: [session], sets: [set] });

  const videoKey = await uploadMedia(athlete, 'feedback', aVideo());
  const feedback = await add(athlete, 'feedback', {
    sessionId: session.id,
    exerciseId: set.exerciseId,
    exerciseName: SECRET,
    mediaKey: videoKey,
  });
  const threadId = (await athlete.get('/threads')).items[0].id as string;
  const food = { name: SECRET, kcal100: 120, protein100: 20, carbs100: 0, fat100: 4 };
  const dietPlan = { meals: [{ name: SECRET, kcal: 700 }] };
  const publicPage = {
    address: `page-${randomUUID().slice(0, 8)}`,
    isPublished: true,
    bio: 'Lyon',
    disciplines: [],
    offers: [],
  };
  await coach.put(`/diet-plans/${athlete.id}`, dietPlan);
  await coach.put('/public-page', publicPage);
  await coach.put('/subscription', { status: 'active', plan: 'monthly' });
  await athlete.put(`/health-days/${date}`, { steps: 8000 });

  return {
    ...{
      coach,
      athlete,
      formerCoach,
      brand,
      block,
      assignment,
      session,
      set,
      videoKey,
      feedback,
      threadId,
      dietPlan,
      publicPage,
    },
    invite: await coach.post('/invites', { label: SECRET }),
    exercise: await add(coach, 'exercises', {
      name: 'Belt squat',
      discipline: 'fitness',
      demoKey: await uploadMedia(coach, 'demo', aVideo()),
    }),
    max: await add(coach, 'maxes', { athleteId: athlete.id, exerciseId: 'back-squat', loadKg: 140, date }),
    reply: await add(coach, `feedback/${feedback.id}/replies`, {
      type: 'voice',
      text: SECRET,
      audioKey: await uploadMedia(coach, 'feedback', aVoiceNote()),
    }),
    message: await add(athlete, `threads/${threadId}/messages`, {
      body: SECRET,
      mediaKey: await uploadMedia(athlete, 'chat', aPhoto()),
    }),
    group: await add(coach, 'groups', { name: SECRET, memberIds: [athlete.id] }),
    customFood: await add(athlete, 'custom-foods', food),
    diary: await add(athlete, 'diary', {
      date,
      mealName: 'Lunch',
      foodId: 'ciqual:22000',
      food,
      grams: 150,
      loggedAt: `${date}T12:00:00Z`,
    }),
    body: await add(athlete, 'body', {
      date,
      weightKg: 63,
      photoKey: await uploadMedia(athlete, 'progress', aPhoto()),
    }),
    competition: await add(athlete, 'competitions', { type: 'hyrox', name: SECRET, date }),
    prospect: await add(coach, 'prospects', { name: SECRET, status: 'new' }),
    payment: await add(coach, 'payments', {
      athleteId: athlete.id,
      amount: 9000,
      currency: 'EUR',
      paidAt: date,
    }),
  };
}
