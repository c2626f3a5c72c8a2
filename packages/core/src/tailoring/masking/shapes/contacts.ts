import { findTerms } from '../../../vocabulary';
import { isCommon } from '../common-words';
import { inAnyCase, pattern, STARTS_NUMBER, type Match, type Shapes } from './shape';

const TOP_LEVEL_DOMAINS = `com org net edu gov io dev me co uk ca au in app info biz us ai example de fr es nl ie nz za ng
  ke ph sg ae eu tv fm ly gg xyz tech site online shop store blog page studio design health local COM ORG EDU GOV`;
/** It leaves the sentence's own punctuation alone. */
const REST_OF_LINK = String.raw`\S*[^\s.,;:)"”]`;
const EXTENSION = String.raw`(?: ?(?:x|ext\.?) ?\d{1,5})?`;
const SPOKEN_DIGIT = '(?:zero|oh|one|two|three|four|five|six|seven|eight|nine)';
const ACCOUNTS =
  'user ?name|handle|alias|login|gamertag|IG|insta(?:gram)?|TikTok|Skype|Snapchat|Discord|Telegram|Venmo|GitHub|Facebook|LinkedIn|Twitter';

/** Bill.com and Socket.io are products. */
const isProduct = ({ text }: Match): boolean =>
  /^[A-Z][a-z]+\.io$/.test(text) || findTerms(text).some(({ start, end }) => end - start === text.length);

export const contactShapes = (): Shapes => ({
  emailOrHandle: /(?<![\p{L}\d._%+-])[\p{L}\d._%+-]*@[\p{L}_][\p{L}\d_-]*(?:\.[\p{L}\d_-]+)*/gu,
  spelledOutEmail: /\b[\w.]{1,40} ?[[(]?\bat\b[\])]? ?[\w-]{1,40} ?[[(]?\bdot\b[\])]? ?[a-z]{2,7}\b/g,
  link: inAnyCase(pattern`\b(?:https?://|www\.|(?:doi|arxiv): ?)${REST_OF_LINK}`),
  domain: {
    pattern: pattern`(?<![\p{L}\d.-])(?:[\p{L}\d-]+\.)+(?:${TOP_LEVEL_DOMAINS.split(/\s+/).join('|')})(?![\p{L}\d])(?:/${REST_OF_LINK})?`,
    unless: isProduct,
  },
  profilePath: /(?<!\S)(?:u\/|in\/(?!out))[\w-]{3,}/g,
  labeledAccount: {
    pattern: inAnyCase(pattern`(?<=\b(?:${ACCOUNTS})(?:: | is |/))[\w.-]*\w`),
    // "Instagram: grew followers", "Facebook/Instagram".
    unless: ({ text, before, after }) => isCommon(text) && (before.endsWith('/') || /^ \p{L}/u.test(after)),
  },
  groupedPhone: pattern`${STARTS_NUMBER}(?:\+\d{1,3}[ .-]?)?(?:\(\d{2,5}\)[ .-]?|\d{3}[ ./-])\d{3,4}[ ./-]\d{4}(?!\d)${EXTENSION}`,
  internationalPhone: pattern`${STARTS_NUMBER}\+\d(?:[ .()-]{0,2}\d){7,13}(?!\d)`,
  phoneWithTrunkZero: pattern`${STARTS_NUMBER}0\d(?:[ .-]?\d){7,10}(?!\d)`,
  // "500-1500" is a range.
  localPhone: /(?<![\d$£€,.-])\d{3}(?:[.-](?!\d{2}00)\d| 0)\d{3}(?![\d-])/g,
  letteredPhone: /\b(?:1-)?8\d\d-[A-Z\d]{3}-?[A-Z]{4,}\b/g,
  spokenPhone: inAnyCase(pattern`\b${SPOKEN_DIGIT}(?:(?:,? |-)${SPOKEN_DIGIT}){6,}\b`),
  extension: /(?<![\w.-]|\d )x\d{3,6}\b/g,
});
