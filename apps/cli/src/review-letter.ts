import type { Readable } from 'node:stream';
import type { WriteStream } from 'node:tty';
import { sentencesText, type Letter, type LetterParagraph } from '@honest-resume/core/tailoring';
import { rewordingLines } from './reports/tailoring-report';
import { askForKey, onTerminal } from './terminal/ask';
import { print } from './terminal/print';

/** Asks whether each paragraph that a model put in other words is still true. */
export const askAboutRewordings = (letter: Letter, input: Readable, output: WriteStream): Promise<Letter> =>
  onTerminal(input, output, async (ask) => {
    const paragraphs: LetterParagraph[] = [];
    let key = '';
    for (const paragraph of letter.paragraphs) {
      const { sentences, reworded } = paragraph;
      if (!reworded || key === 'q') {
        paragraphs.push(paragraph);
        continue;
      }
      print(
        rewordingLines(sentencesText(sentences), sentencesText(reworded.sentences), reworded.dropped),
        output,
      );
      key = await askForKey(ask, `${reworded.question} [y]es, [n]o: `, 'yn');
      paragraphs.push({ ...paragraph, accepted: key === 'y' });
    }
    return { ...letter, paragraphs };
  });
