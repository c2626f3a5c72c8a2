import { screen } from '@testing-library/react-native';
import { readdirSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { Image, Linking, Platform } from 'react-native';
import { PRINTED_LINES, seenAs } from '../../../packages/core/src/recognition/testing/printed-page';
import { phone } from './testing/phone';
import { launch, press, sees } from './testing/user';

const CORNERS = [
  [-1, -1],
  [1, -1],
  [1, 1],
  [-1, 1],
];

beforeEach(() => {
  rmSync(join(phone.folder, 'honest-resume.db'), { force: true });
  Object.assign(phone, { camera: 'not-determined', canCrop: true, crops: [] });
  // jest-expo's own stand-in has an older signature than React Native calls.
  jest.spyOn(Image, 'getSize').mockImplementation(async (_uri, onSize) => {
    onSize?.(2100, 2970);
    return { width: 2100, height: 2970 };
  });
  const { words } = seenAs(PRINTED_LINES, { tilt: 0.12, boxes: Platform.OS === 'ios' ? 'line' : 'ink' });
  phone.printedWords = words.map(({ text, confidence, x, y, width, height, angle }) => ({
    text,
    confidence,
    corners: CORNERS.map(([across, down]) => ({
      x: x + (across * width * Math.cos(angle) - down * height * Math.sin(angle)) / 2,
      y: y + (across * width * Math.sin(angle) + down * height * Math.cos(angle)) / 2,
    })),
  }));
});
afterAll(() => rmSync(phone.folder, { recursive: true, force: true }));

test('a page is photographed and read, and leaves no copy outside the database', async () => {
  phone.allowsCamera = true;
  await launch();
  await press(/^Photo/);
  await sees(/read on this device and are not uploaded/);
  expect(screen.queryAllByText(/sends Google its own usage metrics/)).toHaveLength(
    Platform.OS === 'android' ? 1 : 0,
  );

  await press('Take a photo');
  await press('Take photo');
  await press('Read 1 page');
  await sees('We read 2 roles and 4 bullets');
  await sees('On your page');
  expect(readdirSync(join(phone.folder, 'cache'))).toEqual([]);
  expect(phone.excludedFromBackup).toContain(phone.folder);
});

test('with the camera refused, Settings and the library are offered', async () => {
  phone.allowsCamera = false;
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await launch();
  await press(/^Photo/);
  await press('Take a photo');
  await sees('The camera is off');
  await press('Open Settings');
  expect(openSettings).toHaveBeenCalled();
  await press('Choose from library');
  await sees('Page 1');
});

test('a shot that cannot be cropped is kept whole', async () => {
  Object.assign(phone, { allowsCamera: true, canCrop: false });
  await launch();
  await press(/^Photo/);
  await press('Take a photo');
  await press('Take photo');
  await sees('Page 1');
  expect(readdirSync(join(phone.folder, 'cache'))).toEqual([]);
});

test('the crop opens on the whole of an A4 page', async () => {
  await launch();
  await press(/^Photo/);
  await press('Choose from library');
  await sees('Page 1');
  const [{ width, height }] = phone.crops as { width: number; height: number }[];
  if (Platform.OS === 'ios') expect(width / height).toBeCloseTo(210 / 297, 3);
  else expect(width).toBeUndefined();
});
