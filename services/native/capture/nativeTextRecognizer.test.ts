import TextRecognition from '@react-native-ml-kit/text-recognition';
import { NativeTextRecognizer } from './nativeTextRecognizer';

jest.mock('@react-native-ml-kit/text-recognition', () => ({
  recognize: jest.fn(),
}));

const recognizer = new NativeTextRecognizer();

function recognizeBlocks(blocks) {
  jest.mocked(TextRecognition.recognize).mockResolvedValue({ blocks });
  return recognizer.recognizeText('file:///photo.jpg');
}

describe('NativeTextRecognizer', () => {
  it('should return the lines of every block', async () => {
    const lines = await recognizeBlocks([
      { lines: [{ text: 'MILK' }, { text: 'EGGS' }] },
      { lines: [{ text: '1.65' }] },
    ]);

    expect(lines).toEqual([
      { text: 'MILK' },
      { text: 'EGGS' },
      { text: '1.65' },
    ]);
  });

  it('should return the geometry of a line', async () => {
    const frame = { left: 10, top: 20, width: 80, height: 14 };
    const cornerPoints = [
      { x: 10, y: 20 },
      { x: 90, y: 22 },
      { x: 90, y: 34 },
      { x: 10, y: 32 },
    ];

    const lines = await recognizeBlocks([
      { lines: [{ text: 'MILK', frame, cornerPoints, elements: [] }] },
    ]);

    expect(lines).toEqual([{ text: 'MILK', ...frame, cornerPoints }]);
  });

  it.each(['https://stillgood.test/photo.jpg', '/photo.jpg'])(
    'should reject photoUrl %s',
    async photoUrl => {
      await expect(recognizer.recognizeText(photoUrl)).rejects.toThrow(
        'must be a file URL',
      );
    },
  );
});
