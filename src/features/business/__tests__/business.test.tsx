import { randomUUID } from 'node:crypto';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { coachWithAthlete } from '@testing/client';
import { launchApp, SERVER_URL } from '@testing/native/app';

test("on a phone the dashboard's address leads home, and Business records a payment in cents", async () => {
  const { coach, athlete } = await coachWithAthlete(SERVER_URL);
  await launchApp('/dashboard/earnings', coach);
  fireEvent.press(await screen.findByRole('tab', { name: 'Business' }));
  fireEvent.press(await screen.findByRole('button', { name: 'Record a payment' }));
  fireEvent.changeText(await screen.findByLabelText('Amount'), '49,90');
  fireEvent.press(await screen.findByRole('radio', { name: 'Léa Martin' }));
  fireEvent.press(screen.getByRole('button', { name: 'Save' }));
  expect(await screen.findAllByText('€49.90')).toHaveLength(2);
  await waitFor(async () =>
    expect((await coach.get('/payments')).items).toMatchObject([{ amount: 4990, athleteId: athlete.id }]),
  );
});

test('prospects past the first page are fetched on demand, and one that is reopened moves up', async () => {
  const { coach } = await coachWithAthlete(SERVER_URL);
  const add = (name: string, status: string) => coach.put(`/prospects/${randomUUID()}`, { name, status });
  await Promise.all(Array.from({ length: 31 }, (_, index) => add(`Lead ${index}`, 'won')));
  await add('Lead Hugo', 'lost');
  await launchApp('/', coach);
  fireEvent.press(await screen.findByRole('tab', { name: 'Business' }));
  fireEvent.press(await screen.findByText('Prospects'));
  expect(await screen.findAllByText(/^Lead \d/)).toHaveLength(30);
  expect(screen.queryByText('Lead Hugo')).toBeNull();

  fireEvent.press(screen.getByText('Show more'));
  fireEvent.press(await screen.findByText('Lead Hugo'));
  fireEvent.press(await screen.findByText('Contacted'));
  fireEvent.press(screen.getByText('Save'));
  await waitFor(async () =>
    expect((await coach.get('/prospects?limit=1')).items).toMatchObject([{ name: 'Lead Hugo' }]),
  );
  const rows = screen.getAllByText(/^Lead /);
  expect(rows).toHaveLength(32);
  expect(rows[0]).toHaveTextContent('Lead Hugo');
});
