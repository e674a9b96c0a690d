import { serveFromMemory } from './support/on-stand-ins';
import { screen, userEvent } from '@testing-library/react-native';
import { TOM } from './stand-ins/fixed-data';
import { launch, signIn } from './support/driving';

it('opens a tab that is held rather than tapped', async () => {
  await serveFromMemory();
  launch();
  await signIn(TOM.email);

  await userEvent.longPress(await screen.findByLabelText('Profile'), {
    duration: 1000,
  });
  expect(screen.getByLabelText('Profile')).toBeSelected();
});
