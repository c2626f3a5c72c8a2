import { rarityOf, UNLISTED } from '../vocabulary/wording';
import { mean } from '../lists';
import {
  isActionNoun,
  isCapitalized,
  isFunctionWord,
  isPastForm,
  isPlural,
  isPossessive,
  type Token,
} from '../text';
import { relatedTerms, wordUse, type Term } from '../vocabulary';
import type { Occurrence } from './candidates';
import { isNameShaped } from './term-runs';
import type { Features } from './ranker';
import type { Survey } from './survey';
import {
  benefitWords,
  credentialWords,
  emptyHeads,
  institutionWords,
  noticeWords,
  physicalWords,
  schoolingWords,
  vagueNouns,
} from './words';

const OFF_TOPIC = [benefitWords, noticeWords, schoolingWords, physicalWords];

const shareOfField = (field: string, posting: Survey): number =>
  (posting.fieldCounts.get(field) ?? 0) / (posting.terms.size + 2);

/** What a candidate's own words are like. */
export function wordFeatures({ sentence, first, last }: Occurrence, posting: Survey): Features {
  const words = sentence.tokens.slice(first, last + 1).filter(({ key }) => !isFunctionWord(key));
  const head = words.at(-1)?.key ?? '';
  const share = (fits: (word: Token) => boolean) => mean(words.map((word) => Number(fits(word))));
  const telling = words.filter(({ key }) => !vagueNouns.has(key));
  const rarities = words.map(({ key }) => rarityOf(key));
  const isShouted = sentence.tokens.length > 1 && !/[a-z]/.test(sentence.text);
  const isName = !isShouted && first > 0 && share(isCapitalized) === 1;
  return {
    [`words.${Math.min(words.length, 4)}`]: true,
    [`rarest.${Math.max(0, ...rarities)}`]: true,
    rarity: mean(rarities) / UNLISTED,
    loneCommonWord: words.length === 1 && rarities[0] === 0,
    nameShaped: !isShouted && words.some(isNameShaped),
    capitalized: isName,
    neverLowerCase: share(({ key }) => !posting.lowerCaseKeys.has(key)),
    vague: share(({ key }) => vagueNouns.has(key)),
    allVague: !telling.length,
    vagueHead: vagueNouns.has(head),
    emptyHead: emptyHeads.has(head),
    actionHead: isActionNoun(head),
    adjectiveHead: /(al|ive|ous|ful|able|ible|ic|ent|ary)$/.test(head) || isPastForm(head),
    pluralHead: isPlural(words.at(-1)),
    possessive: words.some(isPossessive),
    credentialHead: credentialWords.has(head),
    institution: words.some(({ key }) => institutionWords.has(posting.spelledOutAs.get(key) ?? key)),
    spelledOut: posting.spelledOutAs.has(head),
    offTopicWord: words.some(({ key }) => OFF_TOPIC.some((list) => list.has(key))),
    employerWord: share(({ key }) => posting.companyKeys.includes(key)),
    inTitle: share(({ stem }) => posting.titleStems.has(stem)),
    tellingInTitle: telling.some(({ stem }) => posting.titleStems.has(stem)),
    topical: mean(telling.map(({ stem }) => Math.log(1 + (posting.stemCounts.get(stem) ?? 0)))) / 2,
    tradeWords: share(({ key }) => wordUse(key).names > 0),
    tradeHead: Math.log(1 + wordUse(head).asHead) / 3,
    wordsInField: Math.max(
      0,
      ...telling.flatMap(({ key }) => wordUse(key).fields.map((field) => shareOfField(field, posting))),
    ),
    wordLength: mean(words.map(({ key }) => Math.min(key.length, 12))) / 10,
  };
}

/** How a term of the vocabulary fits with the posting's other terms. */
export function termFeatures(term: Term, posting: Survey): Features {
  return {
    [`kind.${term.kind}`]: true,
    'term.fieldShare': shareOfField(term.field, posting),
    'term.aloneInField': (posting.fieldCounts.get(term.field) ?? 0) <= 1,
    'term.isBroader': posting.broader.has(term),
    'term.isRelated':
      posting.related.has(term) || relatedTerms(term).some((other) => posting.terms.has(other)),
    'term.hasBroader': Boolean(term.isA),
    'term.hasOtherNames': term.aka.length > 0,
    'term.commonplace': Boolean(term.commonplace),
  };
}
