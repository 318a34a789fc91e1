import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { aBlock, aGroup, anItem, aWorkout, putBlock } from '@testing/blocks';
import { signUp } from '@testing/client';
import { killApp, launchApp, SERVER_URL } from '@testing/native/app';
import { cutNetwork, restoreNetwork } from '@testing/native/network';

const press = async (name: string | RegExp) => fireEvent.press(await screen.findByRole('button', { name }));

test('edits made offline outlive a kill, and a half-typed field is never sent', async () => {
  const coach = await signUp(SERVER_URL, 'coach');
  const block = await putBlock(
    coach,
    aBlock([aWorkout([aGroup([anItem('deadlift')]), aGroup([anItem('dip')])])]),
  );
  await launchApp(`/block/${block.id}`, coach);
  await press('Options for Dip');
  cutNetwork();
  await press('Group with the one above');

  await press(/A1\s+Deadlift/);
  fireEvent.changeText(await screen.findByLabelText('Load'), '142,5');
  fireEvent.changeText(screen.getByLabelText('Reps, time or distance'), '8-');
  await press('Done');
  await screen.findByText('Write reps as 5, 8-10, 12/10/8, max, 45s, 500m or 15cal.');
  await killApp();

  restoreNetwork();
  await launchApp(`/block/${block.id}`);
  await screen.findByText('Superset');
  await waitFor(async () =>
    expect((await coach.get(`/blocks/${block.id}`)).workouts[0].groups).toMatchObject([
      {
        kind: 'superset',
        items: [{ exerciseId: 'deadlift', reps: '5', loadKg: 142.5 }, { exerciseId: 'dip' }],
      },
    ]),
  );
});
