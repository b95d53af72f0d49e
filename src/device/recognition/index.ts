import { requireNativeModule } from 'expo';
import type { recognizeText } from 'expo-mlkit-ocr';

import { openPicture } from '@/device/photos/picture';

import type { Recogniser } from './types';
import { turned, turnsToUpright } from './upright';

// Android may give an empty box.
const hasBox = ({ boundingBox }: { boundingBox: { height: number } }): boolean => boundingBox.height > 0;

export const recogniser: Recogniser = {
  async recognise(imageUri) {
    // Importing the package itself would stop the app where its native half is missing, as in Expo Go.
    const engine = requireNativeModule<{ recognizeText: typeof recognizeText }>('ExpoMlkitOcr');

    // Both engines give pixels from the picture's top left, and a line's words in the order that they are read.
    // Vision's are scaled wrongly for a photo with a rotation tag, which a prepared one never has.
    const { text, blocks } = await engine.recognizeText(imageUri);
    const found = blocks.flatMap((block) => block.lines).filter(hasBox);
    const turns = turnsToUpright(
      found.map(({ elements }) => elements.filter(hasBox).map((word) => word.boundingBox)),
    );
    const lines = found.map((line) => ({ text: line.text, ...line.boundingBox }));
    if (turns === 0) return { text, lines, turns };
    const { width, height, close } = await openPicture(imageUri, 0);
    close();
    return { text, lines: turned(lines, turns, { width, height }), turns };
  },
};
