import { act, screen } from '@testing-library/react-native';
import { Image } from 'expo-image';

import { buildModelDetail } from '@dev/stand-in/api/catalogFixtures';
import { setUpTestApp } from '@dev/testing/testApp';

import { VehicleArtwork } from '../vehicle/VehicleArtwork';
import { ModelImage } from './ModelImage';

const PHOTO_URL = 'https://example.com/nexon.webp';

const app = setUpTestApp();

async function openModelWithPhoto() {
  const model = { ...buildModelDetail('Tata', 'Nexon'), imageUrls: [PHOTO_URL] };
  app.standIn.setBehavior('/models', { body: [] });
  app.standIn.setBehavior('/models/', { body: model });
  await app.launch(`models/${model.id}`);
  await screen.findAllByText(/Nexon/);
}

const listDrawings = () => screen.UNSAFE_getByType(ModelImage).findAllByType(VehicleArtwork);

test('the drawing shows while the photo has not loaded', async () => {
  await openModelWithPhoto();

  expect(listDrawings()).toHaveLength(1);
});

test('a loaded photo replaces the drawing', async () => {
  await openModelWithPhoto();
  const photo = screen.UNSAFE_getAllByType(Image).find(({ props }) => props.source === PHOTO_URL);

  act(() => photo?.props.onLoad());

  expect(listDrawings()).toHaveLength(0);
});
