import { recognizeText } from '@infinitered/react-native-mlkit-text-recognition';
import { scanFromURLAsync } from 'expo-camera';
import { scanSide } from '@/services/card/scanSide';
import { copiesOf } from '@/services/card/storedCopy';
import { pictures } from '@/services/device/picture';

/** What the stand-in for the image manipulator knows of a picture. */
interface FakeImage {
  width: number;
  height: number;
  turn: number;
}

const mockFiles = new Map<string, FakeImage & { compress: number }>();
const mockHeld = new Set<object>();
const mockKept: FakeImage[] = [];

jest.mock('@infinitered/react-native-mlkit-text-recognition', () => ({ recognizeText: jest.fn() }));
jest.mock('expo-camera', () => ({ scanFromURLAsync: jest.fn() }));
jest.mock('expo-file-system', () => ({
  Paths: { cache: { uri: 'file:///cache/' } },
  File: function File(uri: string) {
    const base64 = async () => {
      const image = mockFiles.get(uri)!;
      mockKept.push(image);
      // A grainy photo, which compresses badly.
      return 'A'.repeat(image.width * image.height * image.compress * 0.5);
    };
    return { uri, base64, exists: mockFiles.has(uri), delete: () => mockFiles.delete(uri) };
  },
}));
jest.mock('expo-image-manipulator', () => {
  let saved = 0;
  const hold = <Shared extends object>(shared: Shared) => {
    mockHeld.add(shared);
    return Object.assign(shared, { release: () => mockHeld.delete(shared) });
  };
  const manipulate = (source: string | FakeImage) => {
    let image = typeof source === 'string' ? mockFiles.get(source)! : source;
    const change = (next: Partial<FakeImage>) => ((image = { ...image, ...next }), context);
    const context: object = hold({
      crop({ originX, originY, width, height }: Record<string, number>) {
        if (originX + width > image.width || originY + height > image.height) throw new Error('Invalid crop');
        return change({ width, height });
      },
      resize: change,
      rotate: (turn: number) =>
        change(turn === 180 ? { turn } : { turn, width: image.height, height: image.width }),
      async renderAsync() {
        const { width, height, turn } = image;
        const saveAsync = async ({ compress }: { compress: number }) => {
          const uri = `file:///cache/ImageManipulator/${++saved}.jpg`;
          mockFiles.set(uri, { width, height, turn, compress });
          return { uri, width, height };
        };
        return hold({ width, height, turn, saveAsync });
      },
    });
    return context;
  };
  return { ImageManipulator: { manipulate }, SaveFormat: { JPEG: 'jpeg' } };
});

const PHOTO = 'file:///cache/Camera/48-megapixels.jpg';
const PRINTED = ['Ann Lee', 'Sales Director', 'Halden Corp.', 'Tel 555 201 0147', 'ann@halden.com'];

/** ML Kit's reply for lines that lie `lean` degrees from upright. It reads them at any angle, in its own order. */
function mlKitReply(lean: number, printed = PRINTED) {
  const frame = (row: number, start: number, length: number) => {
    const [left, top, right, bottom] = [
      300 + 20 * start,
      400 + 60 * row,
      300 + 20 * (start + length),
      440 + 60 * row,
    ];
    if (lean === 0) return { left, top, right, bottom };
    if (lean === 180)
      return { left: 1500 - right, top: 1500 - bottom, right: 1500 - left, bottom: 1500 - top };
    return { left: top, top: left, right: bottom, bottom: right };
  };
  const blocks = printed.map((text, row) => {
    const part = (words: string) => ({
      text: words,
      frame: frame(row, text.indexOf(words), words.length),
      recognizedLanguages: ['und'],
    });
    return { ...part(text), lines: [{ ...part(text), elements: text.split(' ').map(part) }] };
  });
  return { text: printed.join('\n'), blocks: blocks.reverse() };
}

function photographed(lean: number, printed?: string[]) {
  const seen: FakeImage[] = [];
  jest.mocked(recognizeText).mockImplementation(async (uri) => {
    const image = mockFiles.get(uri)!;
    seen.push(image);
    return mlKitReply((lean + image.turn) % 360, printed);
  });
  return seen;
}

beforeEach(() => {
  mockKept.length = 0;
  mockFiles.set(PHOTO, { width: 8000, height: 6000, turn: 0, compress: 0.9 });
  jest.mocked(scanFromURLAsync).mockResolvedValue([]);
});

// No file is left in the cache, and no picture in memory.
afterEach(() => {
  pictures.discard(PHOTO);
  expect([mockFiles.size, mockHeld.size]).toEqual([0, 0]);
});

test.each([
  [0, [0]],
  [180, [0, 180]],
  [270, [0, 90]],
  [90, [0, 90, 270]],
])('a card that lies at %i degrees is read and kept upright', async (lean, turns) => {
  const seen = photographed(lean);

  const { reading, problem } = await scanSide(PHOTO);

  expect(problem).toBeUndefined();
  expect(reading.contact).toMatchObject({
    lastName: 'Lee',
    jobTitle: 'Sales Director',
    company: 'Halden Corp.',
    phone: '5552010147',
  });
  expect(seen.map(({ turn }) => turn)).toEqual(turns);
  expect(mockKept.at(-1)?.turn).toBe(turns.at(-1));
});

test('a 48-megapixel photo is read at 2,000 pixels and kept within 200 KB', async () => {
  const seen = photographed(0, ['ann@halden.com']);

  const { jpeg } = await scanSide(PHOTO);

  expect(seen).toMatchObject([{ width: 2000, height: 1500 }]);
  expect(jpeg.length * 0.75).toBeLessThanOrEqual(200_000);
});

test('a photo waits to be read at 2,000 pixels, beside a copy within 200 KB', async () => {
  const { jpeg } = await copiesOf(PHOTO);

  expect(mockKept[0]).toMatchObject({ width: 2000, height: 1500 });
  expect(jpeg.length * 0.75).toBeLessThanOrEqual(200_000);
});

test('a failure of ML Kit is reported, and the photo kept', async () => {
  jest.mocked(recognizeText).mockRejectedValue(new Error('RNMLKitTextRecognitionModule - Error: null'));

  expect(await scanSide(PHOTO)).toMatchObject({ problem: 'engine', jpeg: expect.stringMatching(/^A/) });
});

test("a contact code on the card overrules the print, whole also in Android's reply", async () => {
  photographed(0);
  const raw = 'BEGIN:VCARD\nVERSION:3.0\nN:Lée;Ánn\nEMAIL:ann.lee@halden.com\nEND:VCARD';
  jest.mocked(scanFromURLAsync).mockResolvedValue([{ data: 'Ánn Lée', raw }] as never);

  const { contact } = (await scanSide(PHOTO)).reading;

  expect(contact).toMatchObject({ lastName: 'Lée', email: 'ann.lee@halden.com', company: 'Halden Corp.' });
});

test("the event's name on a printed badge is nobody's company", async () => {
  photographed(0, ['Northgate Systems 2031', 'Ann Lee', 'Quillon']);

  const { contact } = (await scanSide(PHOTO, 'Northgate Systems Expo')).reading;

  expect(contact).toMatchObject({ lastName: 'Lee', company: 'Quillon' });
});
