import { afterEach, expect, jest, test } from '@jest/globals';
import { fireEvent, screen } from '@testing-library/react-native';
import { goTo, launchPastWelcome, press, shareFromAnotherApp } from './testing/phone-app';

afterEach(() => void jest.restoreAllMocks());

const link = (name: string, lat: number) => `https://maps.apple.com/?ll=${lat},139.7&q=${name}`;

test('shared places become a trip’s ideas, and then its day, from a hotel and round a reservation', async () => {
  const errors = jest.spyOn(console, 'error');
  await launchPastWelcome();
  await shareFromAnotherApp([link('Hotel', 35.6), link('Dinner', 35.61), link('Temple', 35.64)].join('\n'));
  await press('Add to a trip');
  await press('New trip');
  await fireEvent.changeText(await screen.findByLabelText('Trip name'), 'Tokyo');
  await press(/, Today$/);
  await press('Create trip');
  await screen.findByText('Added 3 ideas to Tokyo');
  await press('Done');

  await goTo('Plans');
  await press(/Tokyo.*3 places/);
  await press(/^Dinner/);
  await press('Time and note');
  await fireEvent.changeText(await screen.findByLabelText('Fixed time'), '19時');
  await press('Save');
  await press(/^Add where you stay/);
  await fireEvent.changeText(await screen.findByLabelText(/^Search/), 'Hotel');
  await fireEvent.press((await screen.findAllByText('Hotel')).at(-1)!);
  await press('Save');
  await press('Plan my days');
  await screen.findByText('2 ideas now have a day.');
  await press(/Temple → Dinner/);
  await screen.findByText(/^At 7:00/);
  expect(screen.getAllByTestId('base')).toHaveLength(2);
  expect(errors.mock.calls).toEqual([]);
});
