import { wordSet } from '../text';
import { isListedRole } from '../vocabulary';

// Words are listed by their keys: lower case and singular.

/** Praise, amounts and hedges, which stand around a term and are no part of it. */
export const fillers =
  wordSet(`strong excellent fair good great solid proven demonstrated demonstrable exceptional outstanding
  superior superb extensive significant substantial thorough deep broad sound basic advanced intermediate expert
  working prior previous recent relevant related similar equivalent comparable various multiple several many numerous
  general overall appropriate applicable necessary needed required preferred desired desirable essential mandatory
  helpful beneficial ideal valid current active existing new latest modern timely accurate effective efficient
  successful proper satisfactory acceptable adequate sufficient complex simple routine regular daily weekly monthly
  quarterly annual yearly ongoing additional further more most less least minimum maximum plus specific key major
  main large small high highest best better top well able capable willing responsible familiar proficient fluent
  skilled experienced knowledgeable comfortable competent versed adept qualified eligible available possible
  potential assigned given different diverse wide own same certain particular one two three four five six seven eight
  nine ten first second often always only just even still already together here there now today like including
  regarding concerning following according pertaining relating involving using utilizing especially based full formal vital limited minor
  cited described listed mentioned incoming outgoing ideally
  important innovative exciting amazing awesome dynamic unique beautiful compelling engaging robust scalable clear
  concise detailed comprehensive progressive progressively considerable verifiable practical unrestricted paid
  cutting leading established approved recognized accredited specialized common popular typical include includes
  however therefore otherwise whilst yet either neither least throughout across due
  youll youre youve well were weve dont thats lot anything everything something someone anyone everyone`);

/** Words for having a skill, rather than for the skill. */
export const havingWords =
  wordSet(`experience knowledge skill skillset ability understanding familiarity proficiency
  expertise background exposure fluency competency competence capability aptitude grasp mastery awareness possession
  year month week day hour minimum variety range combination level area aspect type kind part basis way etc
  responsibility duty task role position job candidate applicant requirement qualification description advantage completion bonus
  preference passion interest desire willingness commitment focus emphasis use usage accordance order addition`);

/** Nouns that say too little to be a term, or to end one, by themselves. */
export const vagueNouns =
  wordSet(`work team company business organization agency department division unit bureau office
  service system program project process procedure policy practice principle method methodology technique concept
  standard guideline protocol rule regulation law tool technology software application platform solution product
  activity function operation initiative effort plan strategy goal objective target result outcome issue problem
  matter question request inquiry concern need change opportunity environment setting industry field sector market
  world country city state community people information data detail material resource item document file record
  report form list meeting event time deadline priority schedule quality performance success growth impact value
  support assistance management development design analysis planning implementation coordination preparation review
  evaluation improvement delivery execution oversight direction guidance supervision administration control
  maintenance training education research reporting compliance safety security equipment facility site location
  relationship idea approach recommendation decision action status progress update feedback advice input insight
  trend metric feature case number set point line end source content language framework package suite technical
  professional internal external public personal senior junior special operational strategic administrative local
  national global federal corporate functional full long short real hand self non pre anti semi sub multi cross based class title
  career life home group structure model condition situation expectation specification documentation production
  certification certificate license licence degree course study history term period order contact response thing
  creation completion efficiency accuracy effectiveness productivity revenue cost vision mission culture future web online mobile
  tech internet computer pc app website google microsoft ms amazon installation monitoring testing engineering care
  health enterprise digital supervisory managerial capacity assignment ii iii iv american tracking placement
  check screen`);

/** Whether a word could stand in any posting. */
export const isStockWord = (key: string): boolean =>
  fillers.has(key) || havingWords.has(key) || vagueNouns.has(key);

/** Nouns that can end a phrase and add nothing to it: "stormwater projects". */
export const emptyHeads =
  wordSet(`software system tool technology platform technique method methodology principle
  concept practice procedure process activity function environment setting industry sector field work project
  program application solution issue effort initiative operation service strategy standard department product
  suite package regulation guideline protocol matter`);

export const credentialWords =
  wordSet(`certification certificate certified license licence licensure registration
  endorsement permit card clearance credential`);

export const institutionWords =
  wordSet(`department bureau division unit office agency city county state university
  college board commission authority inc llc ltd center council association institute group street avenue section`);

/** People other than those that a job title names. */
const people =
  wordSet(`staff employee personnel client customer patient student child family resident user member colleague
  coworker peer stakeholder partner vendor supplier contractor leadership professional individual person provider parent guest
  visitor owner expert official ceo intern player starter learner thinker solver communicator team crew subordinate audience
  consumer prospect investor party other volunteer participant tenant citizen head borrower deputy commissioner`);

/** Titles that are as often things. */
const alsoThings = wordSet(
  'server controller pilot monitor printer processor lead support compressor generator router',
);

/** People are worked with, and are no skills. */
export const isPerson = (key: string): boolean =>
  people.has(key) || (isListedRole(key) && !alsoThings.has(key));

/** Character and manner, which postings ask of everyone and no search looks for. */
export const softWords =
  wordSet(`communication interpersonal verbal oral written teamwork attitude ethic motivated
  motivation oriented organized organizational analytical attention multitask multitasking tasking prioritize
  flexible flexibility adaptable adaptability reliable reliability dependable punctual punctuality integrity honesty
  honest enthusiasm enthusiastic energetic passionate personality friendly outgoing courteous polite positive proactive
  initiative creativity creative judgment judgement independent independently confident confidence demeanor manner
  professionalism pressure paced driven mindset minded mentality humor sense thinking solving listening empathy
  compassion compassionate patience tact diplomacy discretion maturity ambition ambitious curiosity curious acumen
  collaborative collaboration entrepreneurial fun smart talented dedicated hardworking eye spirit appearance savvy
  resourceful accountability ownership urgency rapport excellence latitude time note`);

export const benefitWords =
  wordSet(`salary pay bonus benefit perk pto vacation holiday dental vision 401k 401 retirement
  pension insurance reimbursement equity stock match matching paid competitive generous discount gym snack lunch
  coffee beer wellness tuition parental maternity sick leave allowance commission compensation hourly differential
  flexible free offer enjoy package hsa fsa ira commuter relocation`);

/** The words of how to apply, and of legal notices. */
export const noticeWords =
  wordSet(`apply applicant questionnaire resume cv interview submit click www http https email please
  equal discriminate discrimination race religion gender sexual orientation veteran disability ancestry marital
  creed accommodation eeo affirmative residency reside citizen citizenship visa sponsorship appointment appointed
  examination exam hire hired eligible consideration considered contacted proof transcript passport forgiveness
  loan posting deadline bulletin disqualified probationary substituted substitute semester credit accredited
  letter id selected verify fingerprinting offer employer privacy recruiter`);

export const schoolingWords =
  wordSet(`degree bachelor baccalaureate master phd doctorate diploma ged ba bs bsc ms ma
  msc mba college university graduate graduation undergraduate major semester coursework`);

export const physicalWords =
  wordSet(`lift lifting pound lbs lb stand standing bend bending kneel stoop crouch climb
  sit sitting walk walking weekend overtime night evening shift weather`);

/** Words that are only ever part of a date, or of the name of a place other than a state. */
export const placesAndDays =
  wordSet(`angele nyc nys ny la dc usa uk eu america canada australia england ireland europe asia africa
  india germany france london manchester toronto vancouver sydney melbourne berlin chicago boston houston dalla
  atlanta seattle denver miami philadelphia francisco diego vega brooklyn bronx manhattan monday tuesday wednesday
  thursday friday saturday sunday january february april june july august september october november december`);
