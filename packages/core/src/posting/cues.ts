import { wordSet, type Token } from '../text';
import type { Sentence } from './sentences';
import { benefitWords, noticeWords, physicalWords, schoolingWords, softWords } from './words';

/** What a sentence's own words say about its purpose. Shares run from 0 to 1. */
export interface Cues {
  benefits: number;
  notices: number;
  soft: number;
  physical: number;
  /** The employer speaking of itself. */
  company: number;
  schooling: boolean;
  /** It asks for something: "experience with", "must have". */
  asks: boolean;
  addressesReader: boolean;
  opensWithVerb: boolean;
  /** "We" or "our", with no "you". */
  speaksOfItself: boolean;
}

const ASKS =
  wordSet(`experience knowledge proficiency proficient familiar familiarity understanding expertise skill skilled
  ability able must required preferred desired certification certified certificate license licence licensed
  fluent fluency background possession exposure`);
const READER = wordSet(
  `you your youll youre candidate responsible responsibility duty role position incumbent seeking looking`,
);
const COMPANY =
  wordSet(`we our us weve founded mission leading largest million billion headquartered world award nation its
  company inc proud believe`);
const WE = wordSet('we our weve');

/** The number of telling words at which a share reaches 1. */
const PLENTY = 3;

export function cuesOf({ tokens }: Sentence, companyKey: string): Cues {
  const share = (tells: (token: Token) => boolean) =>
    Math.min(1, tokens.filter(tells).length / Math.min(PLENTY, tokens.length / 2));
  const asks = tokens.some(({ key }) => ASKS.has(key));
  const addressesReader = tokens.some(({ key }) => READER.has(key));
  return {
    benefits: share(({ key }) => benefitWords.has(key)),
    notices: share(({ key }) => noticeWords.has(key)),
    soft: share(({ key }) => softWords.has(key)),
    physical: share(({ key }) => physicalWords.has(key)),
    company: share(({ key }) => COMPANY.has(key) || key === companyKey),
    schooling: tokens.some(
      ({ key, text }, at) => schoolingWords.has(key) && !(text === 'MS' && tokens[at + 1]?.key !== 'in'),
    ),
    asks,
    speaksOfItself: tokens.some(({ key }) => WE.has(key)) && !asks && !addressesReader,
    opensWithVerb: tokens[0]?.part === 'verb',
    addressesReader,
  };
}
