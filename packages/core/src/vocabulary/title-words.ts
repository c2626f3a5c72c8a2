// The words of job titles that mean the same in every line of work. All are singular and in lower case.
import { lazy, wordGroups, wordSet } from '../text';

const table = (entries: string) =>
  lazy(() => new Map(wordGroups(entries).map(([short = '', ...long]) => [short, long])));

/** Each entry is a short or variant form, then its words in full. */
export const abbreviations = table(`sr senior, snr senior, jr junior, jnr junior, mgr manager, mngr manager,
  mgmt management, asst assistant, assoc associate, dir director, supv supervisor, supvr supervisor,
  supt superintendent, coord coordinator, spec specialist, rep representative, exec executive, engr engineer,
  mktg marketing, ops operation, svc service, maint maintenance, mfg manufacturing, cust customer, dept department,
  acctg accounting, mech mechanical, lab laboratory, vet veterinary, auto automotive, info information, ed education,
  sys system, db database, sw software, app application, comm communication, prof professor, atty attorney,
  adviser advisor, counsellor counselor, labourer laborer, centre center, programme program, organiser organizer,
  theatre theater, paediatric pediatric, tyre tire, jeweller jeweler,
  vp vice president, svp senior vice president, evp executive vice president, avp assistant vice president,
  ceo chief executive officer, cfo chief financial officer, coo chief operating officer, cto chief technology officer,
  cio chief information officer, cmo chief marketing officer, ciso chief information security officer,
  gm general manager, ea executive assistant, hr human resource, hrbp human resource business partner,
  l&d learning development, r&d research development, f&b food beverage, pr public relation,
  ap accounting payable, ar accounting receivable, cpa certified public accountant, fp&a financial planning analysis,
  it information technology, qa quality assurance, qc quality control, bi business intelligence,
  ml machine learning, ai artificial intelligence, ux user experience, ui user interface,
  swe software engineer, sde software development engineer, sdet software test engineer,
  sre site reliability engineer, dba database administrator, sysadmin system administrator,
  helpdesk help desk, frontend front end, backend back end, fullstack full stack, cybersecurity cyber security,
  infosec information security, ecommerce e commerce, healthcare health care, childcare child care,
  sdr sale development representative, bdr business development representative,
  bdm business development manager, ae account executive, csr customer service representative,
  csm customer success manager, tpm technical program manager, rn registered nurse,
  lpn licensed practical nurse, lvn licensed vocational nurse, np nurse practitioner,
  fnp family nurse practitioner, aprn advanced practice nurse practitioner,
  pmhnp psychiatric nurse practitioner, crna certified registered nurse anesthetist,
  cna certified nursing assistant, stna state tested nursing assistant, hha home health aide,
  pca personal care aide, pct patient care technician, psw personal support worker, hca health care assistant,
  dsp direct support professional, cma certified medical assistant, rma registered medical assistant,
  emt emergency medical technician, pta physical therapist assistant, dpt physical therapist,
  otr occupational therapist, cota certified occupational therapy assistant, slp speech language pathologist,
  rrt registered respiratory therapist, rdh registered dental hygienist, rda registered dental assistant,
  rdn registered dietitian, cpht certified pharmacy technician, mlt medical laboratory technician,
  dvm veterinarian, pharmd pharmacist, cnm certified nurse midwife,
  gp general practitioner, lcsw licensed clinical social worker, lmsw licensed social worker,
  lpc licensed professional counselor, lmft licensed marriage family therapist, lmt licensed massage therapist,
  rbt registered behavior technician, bcba board certified behavior analyst, cra clinical research associate,
  icu intensive care unit, er emergency room, sped special education, internship intern, apprenticeship apprentice,
  traineeship trainee, repairman repairer, serviceman technician,
  pe physical education, accounts accounting, 1 i, 2 ii, 3 iii, 4 iv`);

/** Short forms that name the person at the end of a title (Pharmacy Tech) and the work elsewhere (Tech Lead). */
export const twoWayAbbreviations = table(`tech technician technical, admin administrator administrative,
  dev developer development, eng engineer engineering, acct accountant account`);

export const LEVELS = wordSet(`senior junior lead principal staff chief head associate assistant deputy
  mid level i ii iii iv v tier grade experienced graduate trainee apprentice intern student journeyman master
  certified licensed qualified interim acting freelance vice executive`);

/** With a field of work before them, these all name that field's family: Payroll Clerk, Payroll Director. */
export const GENERAL_ROLES = wordSet(`manager director supervisor coordinator specialist associate assistant
  administrator analyst officer executive representative agent clerk consultant advisor lead leader head
  president chief partner generalist professional expert strategist worker member staff personnel operative
  intern trainee apprentice helper foreman official`);

/** These say little alone, so "Document Controller" is no kind of "Controller". */
export const BROAD_ROLES = wordSet(`engineer technician technologist operator designer controller principal
  architect producer coach inspector instructor trainer attendant artist installer planner scientist researcher
  broker maker guard aide therapist handler builder superintendent practitioner tester owner master captain
  investigator examiner processor counselor educator mechanic repairer fitter conductor guide keeper person`);

/** After another role these give its rank and leave its family alone: Electrician Apprentice. */
export const RANKS = wordSet(
  'lead apprentice trainee intern supervisor manager helper foreman specialist consultant',
);

/** Roles that are interchangeable when the work before them is the same. */
export const roleGroups =
  table(`technician repairer, technologist repairer, mechanic repairer, installer repairer,
  fitter repairer, repairer repairer, engineer engineer, developer engineer, programmer engineer, architect engineer,
  teacher teacher, instructor teacher, educator teacher, tutor teacher, trainer teacher, coach teacher,
  scientist scientist, researcher scientist`);

/** These sit between the work and the role without changing it: Payroll Services Team Manager. */
export const FILLERS = wordSet(
  'operation service support department team program management general shift crew party and',
);

export const PREPOSITIONS = wordSet('of for to in');

/** Words for people that name no job. */
export const NOT_ROLES = wordSet('consumer customer major minor christian indian canadian italian asian');
