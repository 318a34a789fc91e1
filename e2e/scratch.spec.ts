import { execSync } from 'node:child_process';
import { addDays, localDate } from '@domain/dates';
import { aBlock, aGroup, anItem, assignBlock, aWorkout, putBlock } from '@testing/blocks';
import { coachWithAthlete } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { test } from './support/test';
for (const [name, locale, width, height, big] of [
  ['a', 'fr', 390, 844, 0],
  ['b', 'fr', 320, 568, 0],
  ['c', 'en', 390, 844, 1],
] as const)
  test('walk ' + name, async ({ open, server }) => {
    test.setTimeout(200000);
    const { coach, athlete } = await coachWithAthlete(server.url);
    await athlete.put('/me', { locale });
    athlete.user.locale = locale;
    const groups = () => [
      aGroup([
        anItem('back-squat', {
          sets: 4,
          loadKg: 102.5,
          rpe: 8,
          restSec: 150,
          tempo: '3010',
          note: 'Genoux dehors, pause nette en bas.',
        }),
      ]),
      aGroup([anItem('bench-press', { percent1RM: 75, reps: '8-10' }), anItem('dip', { reps: 'max' })]),
      aGroup([anItem('lunge', { sets: 1, reps: '500m' })], { kind: 'cardio' }),
      aGroup([anItem('dip', { sets: 1 }), anItem('deadlift', { sets: 1, loadKg: 80 })], {
        kind: 'amrap',
        durationSec: 480,
      }),
    ];
    const workouts = [1, 2, 3].flatMap((week) =>
      [1, 2, 3, 4, 6].map((day) =>
        aWorkout(groups(), {
          week,
          day,
          title: ['Bas du corps lourd', 'Haut du corps', 'Conditionnement'][day % 3],
        }),
      ),
    );
    const start = addDays(localDate(), -3);
    const as = await assignBlock(coach, athlete, await putBlock(coach, aBlock(workouts)), start);
    const s = aSession({ assignmentId: as.id, workoutId: workouts[0].id, date: start, status: 'finished' });
    await athlete.post('/logs', {
      sessions: [s],
      sets: [0, 1, 2, 3].map((setIndex) => aSet(s, { setIndex, loadKg: 97.5, reps: 5 })),
    });
    const page = await open(athlete, '/today', { viewport: { width, height } });
    page.setDefaultTimeout(20000);
    if (big) await page.addStyleTag({ content: 'html{font-size:200%}' });
    let n = 10;
    execSync(`rm -f /tmp/w/shots-mend/${name}*.png`);
    const shot = async () => {
      await page.waitForTimeout(700);
      await page.screenshot({ path: `/tmp/w/shots-mend/${name}${n++}.png` });
    };
    const tap = async (name: RegExp, role: any = 'button') => {
      await page.getByRole(role, { name }).last().click();
    };
    try {
      await page
        .getByRole('button', { name: /^Options/ })
        .first()
        .waitFor();
      await shot();
      await tap(/^Options/);
      await shot();
      await tap(/autre jour|another day/);
      await shot();
      await tap(/^(Fermer|Close)$/);
      await page
        .getByText(/^(Programme|Program)$/)
        .last()
        .click();
      await shot();
      await tap(/Haut du corps.*(Aujourd|Today)/);
      await shot();
      await tap(/^(Commencer|Démarrer|Start)/);
      await page.getByRole('textbox').first().waitFor();
      await shot();
      await page.route('**/api/**', (r) => r.abort());
      await tap(/^(Done|Fait|Valid[^ ]*)\s?:/);
      await shot();
      await tap(/^RPE/);
      await shot();
      await tap(/^(Set|Série) 1 /);
      await shot();
      await tap(/^(Fermer|Close)$/);
      await tap(/^Exerci[cs]e B1/);
      await shot();
      await tap(/^Exerci[cs]e B2/);
      await tap(/^(Done|Valider)(\s?:.*)?$/);
      await shot();
      await tap(/^Exerci[cs]e C/);
      await shot();
      await tap(/^Exerci[cs]e D/);
      await tap(/Lancer|Start the/);
      await shot();
      await tap(/score/);
      await shot();
      await tap(/(Save|Enregistrer).*score/);
      await page.waitForTimeout(600);
      await tap(/Overview|Vue|Aperçu/);
      await shot();
      await tap(/^(Fermer|Close)$/);
      await tap(/^(Finish|Terminer)$/);
      await shot();
      await tap(/^(Save|Enregistrer)/);
      await shot();
      await tap(/corr/);
      await shot();
    } finally {
      await shot();
      execSync(
        `cd /tmp/w/shots-mend; montage ${name}1?.png -tile 5x -geometry +6+6 all-${name}1.png; montage ${name}2?.png -tile 5x -geometry +6+6 all-${name}2.png || true`,
      );
    }
  });
