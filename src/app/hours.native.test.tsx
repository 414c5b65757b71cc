import { expect, jest, test } from '@jest/globals';
import { fireEvent, screen } from '@testing-library/react-native';
import { launchPastWelcome, press } from './testing/phone-app';

test('opening hours are typed on Detail, read as they are typed, and removed', async () => {
  const errors = jest.spyOn(console, 'error');
  await launchPastWelcome();
  await press('Try a few sample places');
  await fireEvent.press((await screen.findAllByTestId('card'))[0]);
  await press('Add opening hours');
  await fireEvent.changeText(screen.getByLabelText('Type or paste the hours'), '24時間営業');
  await screen.findByText('24 hours');
  await press('Save');
  await screen.findByText(/^Written by you/);
  expect(screen.getAllByTestId('open-state')[0]).toHaveTextContent('Open');

  await press('Edit opening hours');
  await press('Remove');
  await screen.findByText('Add opening hours');
  expect(errors.mock.calls).toEqual([]);
});
