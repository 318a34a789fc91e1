import { randomUUID } from 'node:crypto';
import { PASSWORD } from '@testing/client';
import { type World, WORLD_DATE } from '@testing/world';

export type Attempt = [path: string, body?: unknown];

export type Rule =
  | { kind: 'public' }
  /** Acts on the caller's own data, whoever they are. */
  | { kind: 'own'; attempts: Attempt[] }
  /** Names the world's records: its owner succeeds with the first attempt, and everyone else fails with all.
   * `harmless` may succeed, as long as the foreign id in it gives nothing away. */
  | { kind: 'private'; owner: 'coach' | 'athlete'; attempts: Attempt[]; harmless?: Attempt };

const open: Rule = { kind: 'public' };
const own = (...attempt: Attempt): Rule => ({ kind: 'own', attempts: [attempt] });
const coach = (...attempts: Attempt[]) => ({ kind: 'private', owner: 'coach', attempts }) as const;
const athlete = (...attempts: Attempt[]) => ({ kind: 'private', owner: 'athlete', attempts }) as const;

/** The rule of every route. They are tried in this order, so those that end a sign-in come last. */
export function accessRules(world: World): Record<string, Rule> {
  const { block, assignment, feedback, threadId, videoKey, brand } = world;
  const athleteId = world.athlete.id;
  const ofAthlete = (path: string) =>
    coach([`${path}?athleteId=${athleteId}&from=${WORLD_DATE}&to=${WORLD_DATE}`]);
  const at = (list: string, { id, body }: { id: string; body?: unknown }): Attempt => [
    `/${list}/${id}`,
    body,
  ];
  /** The world's ids in the body of a new record. */
  const copy = (list: string, { body }: { body: unknown }): Attempt => [`/${list}/${randomUUID()}`, body];
  const gone = (list: string, { id }: { id: string }): Attempt => [`/${list}/${id}`];
  const workoutPath = `/blocks/${block.id}/workouts/${block.workouts[0].id}`;
  const messages = `threads/${threadId}/messages`;
  const replies = `feedback/${feedback.id}/replies`;
  const invitePath = `/invites/${world.invite.code}`;
  const logoPath = `/brand/logos/${brand.logoKey}`;
  const asking = (subject: object): Attempt => [
    '/assistant/questions',
    { id: randomUUID(), question: 'How is it going?', ...subject },
  ];
  const assigned = { id: assignment.id, body: assignment };

  const publicRoutes = [
    ...['GET /health', 'GET /openapi.json', 'GET /invites/{code}', 'GET /auth/options', 'GET /auth/return'],
    ...['signup', 'signin', 'providers/{id}/start', 'forgot-password', 'reset-password', 'account-state'].map(
      (name) => `POST /auth/${name}`,
    ),
    // These two take a signature in place of a token; the media tests try them.
    ...['GET /media/{key}/content', 'PUT /media/{key}/content'],
  ];
  const ownLists = [
    ...[
      '/me',
      '/account',
      '/brand',
      '/invites',
      '/exercises',
      '/blocks',
      '/athletes',
      '/subscription',
      '/training',
    ],
    ...[
      '/feedback/inbox',
      '/unread-replies',
      '/threads',
      '/food-table',
      '/food-table/edition',
      '/custom-foods',
    ],
    ...['/prospects', '/payments', '/earnings', '/public-page', '/assistant'],
  ];
  const athleteLists = [
    '/logs',
    '/assignments',
    '/maxes',
    '/sessions',
    '/diary',
    '/body',
    '/health-days',
    '/progress',
    '/competitions',
  ];

  return {
    ...Object.fromEntries(publicRoutes.map((route) => [route, open])),
    ...Object.fromEntries(ownLists.map((path) => [`GET ${path}`, own(path)])),
    ...Object.fromEntries(athleteLists.map((path) => [`GET ${path}`, ofAthlete(path)])),
    'GET /foods': own('/foods?q=secret'),
    'GET /competitions/upcoming': own('/competitions/upcoming?from=2026-01-01'),
    'GET /health-days/{date}': own(`/health-days/${WORLD_DATE}`),
    'GET /feedback': own(`/feedback?sessionId=${world.session.id}`),
    'GET /sessions/{id}': ofAthlete(`/sessions/${world.session.id}`),
    'GET /progress/lifts/{exerciseId}': ofAthlete('/progress/lifts/back-squat'),
    'GET /diet-plans/{athleteId}': coach([`/diet-plans/${athleteId}`]),
    'GET /blocks/{id}': athlete([`/blocks/${block.id}`]),
    'GET /blocks/{id}/workouts/{workoutId}': athlete([workoutPath]),
    'GET /brand/logos/{key}': coach([logoPath]),
    'GET /threads/{id}/messages': coach([`/${messages}`], [`/threads/${world.group.id}/messages`]),

    'PUT /me': own('/me', { id: athleteId, coachId: world.coach.id, units: 'lb' }),
    'PUT /subscription': own('/subscription', { status: 'active', coachId: world.coach.id }),
    'PUT /health-days/{date}': own(`/health-days/${WORLD_DATE}`, { steps: 1, athleteId }),
    'PUT /public-page': own('/public-page', world.publicPage),
    'POST /invites': own('/invites', {}),
    'POST /invites/batch': own('/invites/batch', { labels: ['Sam'] }),
    'POST /invites/{code}/accept': own('/invites/ZZZZZZ/accept', {}),
    'POST /logs': own('/logs', { athleteId, sets: [{ ...world.set, athleteId, reps: 1 }] }),
    'POST /media': athlete([
      '/media',
      { mediaKey: videoKey, purpose: 'feedback', contentType: 'video/webm', size: 9 },
    ]),
    'POST /assistant/questions': coach(asking({ athleteId }), asking({ blockId: block.id })),
    'PUT /brand': coach(['/brand', brand]),
    'POST /brand/logos/{key}/crop': coach([`${logoPath}/crop`, { left: 0, top: 0, right: 1, bottom: 1 }]),
    'PUT /invites/{code}': coach([invitePath, { label: 'Sam' }]),
    'PUT /exercises/{id}': own(...at('exercises', world.exercise)),
    'PUT /blocks/{id}': coach([`/blocks/${block.id}`, block]),
    'PUT /blocks/{id}/workouts/{workoutId}': coach([workoutPath, block.workouts[0]]),
    'PUT /assignments/{id}': coach(at('assignments', assigned), copy('assignments', assigned)),
    'PUT /maxes/{id}': coach(at('maxes', world.max), copy('maxes', world.max)),
    'PUT /feedback/{id}': athlete(at('feedback', feedback), copy('feedback', feedback)),
    'PUT /feedback/{id}/replies/{replyId}': coach(
      at(replies, world.reply),
      copy(replies, { body: { type: 'text', text: 'Hi' } }),
    ),
    'PUT /threads/{id}/messages/{messageId}': athlete(
      at(messages, world.message),
      copy(messages, { body: { body: 'Hi' } }),
    ),
    'PUT /groups/{id}': {
      ...coach(at('groups', world.group)),
      harmless: copy('groups', { body: { ...world.group.body, name: 'Mine' } }),
    },
    'PUT /diet-plans/{athleteId}': coach([`/diet-plans/${athleteId}`, world.dietPlan]),
    'PUT /diary/{id}': athlete(at('diary', world.diary)),
    'PUT /custom-foods/{id}': athlete(at('custom-foods', world.customFood)),
    'PUT /body/{id}': { ...athlete(at('body', world.body)), harmless: copy('body', world.body) },
    'PUT /competitions/{id}': athlete(at('competitions', world.competition)),
    'PUT /prospects/{id}': coach(at('prospects', world.prospect)),
    'PUT /payments/{id}': coach(at('payments', world.payment), copy('payments', world.payment)),
    // After the writes above, which tried to adopt these files.
    'GET /media/{key}': coach(
      [`/media/${videoKey}`],
      [`/media/${world.body.body.photoKey}`],
      [`/media/${world.message.body.mediaKey}`],
    ),
    'GET /media/{key}/link': coach([`/media/${videoKey}/link`], [`/media/${world.reply.body.audioKey}/link`]),
    'PUT /account/password': own('/account/password', { currentPassword: PASSWORD, password: PASSWORD }),
    'POST /coaches/{id}/leave': own(`/coaches/${world.formerCoach.id}/leave`),

    'DELETE /athletes/{id}': coach([`/athletes/${athleteId}`]),
    'DELETE /media/{key}': athlete([`/media/${videoKey}`]),
    'DELETE /invites/{code}': coach([invitePath]),
    'DELETE /exercises/{id}': own(...gone('exercises', world.exercise)),
    'DELETE /blocks/{id}': coach([`/blocks/${block.id}?confirm=true`]),
    'DELETE /blocks/{id}/workouts/{workoutId}': coach([workoutPath]),
    'DELETE /assignments/{id}': coach(gone('assignments', assignment)),
    'DELETE /maxes/{id}': coach(gone('maxes', world.max)),
    'DELETE /feedback/{id}': athlete(gone('feedback', feedback)),
    'DELETE /unread-replies/{id}': athlete(gone('unread-replies', world.reply)),
    'DELETE /groups/{id}': coach(gone('groups', world.group)),
    'DELETE /diary/{id}': athlete(gone('diary', world.diary)),
    'DELETE /custom-foods/{id}': athlete(gone('custom-foods', world.customFood)),
    'DELETE /body/{id}': athlete(gone('body', world.body)),
    'DELETE /competitions/{id}': athlete(gone('competitions', world.competition)),
    'DELETE /prospects/{id}': coach(gone('prospects', world.prospect)),
    'DELETE /payments/{id}': coach(gone('payments', world.payment)),

    'POST /auth/signout': own('/auth/signout'),
    'DELETE /account': own('/account'),
  };
}
