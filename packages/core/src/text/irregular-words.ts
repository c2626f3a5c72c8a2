// Each list is "base form form, base form". Words are in the singular and in US spelling.

export const IRREGULAR_PLURALS = `child children, person people, man men, woman women, foot feet, tooth teeth,
  analysis analyses, diagnosis diagnoses, prosthesis prostheses, crisis crises, hypothesis hypotheses,
  thesis theses, criterion criteria, curriculum curricula, index indices, matrix matrices, shelf shelves,
  knife knives, bus buses, gas gases, status statuses, campus campuses, virus viruses, bonus bonuses,
  census censuses, lens lenses, quiz quizzes, menu menus, cache caches, niche niches, movie movies,
  cookie cookies, calorie calories, smoothie smoothies, syllabus syllabi, api apis, kpi kpis, ad ads`;

/** Ends in "s", and means something else without it. */
export const NOT_PLURAL = `leeds news series species diabetes windows teams rails pandas express aids saas paas iaas
  ios macos devops kubernetes jenkins postgres redis canvas atlas alias bias texas does always perhaps whereas
  besides sometimes towards hers ours yours theirs securities premises goods customs humanities economics
  physics ethics politics electronics mechanics optics hcpcs acls pals hris hrms cmms adls ncms
  vitals payables receivables collections corrections markdowns prepaids facials equities derivatives utilities
  bearings motions lettings sass ssrs ngss`;

/** Each verb's past comes first after its base, and its participle last. */
export const IRREGULAR_VERBS = `arise arose arisen, beat beat, become became become, begin began begun, bend bent,
  bind bound, break broke broken, breed bred, bring brought, build built, buy bought, catch caught,
  choose chose chosen, come came come, cut cut, deal dealt, dig dug, do did done, draw drew drawn, drive drove driven,
  eat ate eaten, fall fell fallen, feed fed, fight fought, find found, fly flew flown, forecast forecast,
  freeze froze frozen, get got gotten, give gave given, go went gone, grind ground, grow grew grown, hang hung,
  hear heard, hit hit, hold held, input input, keep kept, know knew known, lay laid, lead led, lend lent, let let,
  lose lost, make made, meet met, overcome overcame overcome, oversee oversaw overseen, pay paid, proofread proofread,
  put put, read read, rebuild rebuilt, redo redid, reset reset, rewrite rewrote rewritten, ride rode ridden,
  ring rang rung, rise rose risen, run ran run, say said, see saw seen, seek sought, sell sold, send sent, set set,
  shoot shot, shrink shrank shrunk, sing sang sung, sit sat, speak spoke spoken, speed sped, spend spent,
  spin spun, split split, stand stood, sweep swept, swim swam, take took taken, teach taught, tear tore torn,
  tell told, think thought, throw threw thrown, troubleshoot troubleshot, understand understood,
  undertake undertook undertaken, underwrite underwrote underwritten, uphold upheld, upsell upsold,
  wear wore worn, win won, withdraw withdrew withdrawn, withhold withheld, write wrote written`;

/** Forms of those verbs that a resume mostly uses as nouns or adjectives: "flu shot", "frozen food". */
export const SELDOM_VERBS = `bound broken done fallen fell frozen ground known lost rose rung sat saw shot spoken
  thought torn worn`;

/** Relatives that suffix stripping does not bring together. */
export const WORD_FAMILIES = `be am is are was were been being, have has had having, do does doing, go goes going,
  learn learnt, prove proven, sew sewn, show shown, oversee overseeing oversight,
  analyze analysis, diagnose diagnosis, maintain maintenance, reconcile reconciliation, resolve resolution,
  acquire acquisition, retain retention, comply compliance compliant, verify verification,
  classify classification, identify identification, modify modification, notify notification,
  qualify qualification, certify certification, deliver delivery, recover recovery, submit submission,
  transcribe transcription, prescribe prescription, describe description, produce production,
  reduce reduction, expand expansion, convert conversion, decide decision, respond response,
  administer administration, register registration, deploy deployment, intervene intervention,
  provide provision, sanitize sanitation, receive receipt, admit admission, apply applied,
  license licence licenced, center centre, program programme, catalog catalogue, practice practise practised,
  pediatric paediatric, orthopedic orthopaedic, enroll enrol enrolment, fulfill fulfil fulfilment,
  mentor mentorship, add added adding`;

/** Words that suffix stripping would confuse with an unrelated one: "animal" with "animation". */
export const KEPT_APART = `ground grounded grounding, animal, organ, organic, organize organized organizing organizer, organization organizational, general generally, generic, generator, customer, customs,
  university, universal, engine, police policing, marketing marketed, accounting, accountant,
  accountable accountability, community, communicable, experiment experimental, product, productive productivity,
  integrity, critical, positive positively, hospitality, securities, personal personally, personality,
  important importance, executive, active actively, activity, currency, equity, facility, utility, authority,
  international internationally, internal internally, intern, mineral, liberal, relativity, responsible responsibility,
  responsive, conductor, contractor, initiative, objective, representative, department departmental, emergency,
  physical physically, physics, electronics, mechanics, offense, officer, secure secured securing, news,
  applicant, application, applicable, appliance, dependent dependency, portable, successive succession,
  compliment, nursery, designate designated designation, commission commissioned, committee, probation, probate,
  interest, medication, medical medically, medic, operator, provider, server, servicing, patience`;
