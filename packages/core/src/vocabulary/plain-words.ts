/** Verbs that are used of anything. Alone they prove nothing: "maintained records" is not maintenance. */
export const GENERAL_VERBS = `manage develop plan support control operate administer produce maintain process collect
  construct educate comply receive close open design engineer serve service build direct lead run handle oversee
  prepare improve implement coordinate perform conduct assemble report finance fund insure govern relate promote
  present communicate integrate transport distribute deliver secure model frame finish form order program code
  place position contract network stage monitor admit correct discover acquire retain generate care work practice
  make create keep take give get set use help assist provide complete review update organize establish track`;

/**
 * Plain words that say the same in a description. A group of words is the same every way;
 * in "a b < c d", c and d can stand in for a or b, but not the reverse.
 */
export const STAND_INS = `customer client, customer < guest shopper patron, staff employee personnel, staff employee < worker associate,
  vendor supplier, medication med medicine, equipment machinery, equipment machinery < machine, student pupil,
  child kid, child < toddler infant preschooler, vehicle < car truck van bus, photo photograph, trash garbage rubbish,
  website webpage, phone telephone, doctor physician, fault malfunction, problem issue, fault problem < breakdown outage,
  complaint < grievance, price pricing, inventory stock,
  repair fix, repair < mend overhaul rebuild, manage < oversee run, supervise < oversee, write < draft author compose,
  develop < build, create < build write draft make develop, prepare < draft, reduce < cut lower decrease,
  increase < grow raise boost, verify < confirm validate, teach instruct, install < mount, inspect < examine,
  analyze < crunch, resolve < solve settle fix, buy purchase, monitor track, assess evaluate,
  clean < wash scrub, help assist, fault < problem issue failure, patient < resident, candidate applicant,
  staff < hire starter colleague coworker trainee apprentice, inquiry < question, expense < cost, greet welcome,
  equipment < pump compressor boiler conveyor turbine chiller lathe, vehicle < sedan pickup automobile,
  event < party picnic gala festival banquet wedding fundraiser, animal < dog cat horse cattle livestock,
  tree < oak maple pine elm, computer < laptop desktop pc, schedule < rota timetable,
  staff < cashier clerk technician rep teller aide caseworker receptionist custodian laborer teammate,
  customer < caller diner passenger policyholder, student < grader undergraduate kindergartner,
  contract < agreement, regulation < statute ordinance, vendor < wholesaler, shipment < parcel,
  document < paperwork, presentation < slideshow, appointment < booking, building < warehouse skyscraper,
  meal < breakfast lunch dinner, vegetable < onion carrot potato, floor < flooring, tool < wrench screwdriver,
  inquiry < enquiry, report < writeup, analyze < dissect, investigate < probe, collect < gather, distribute < disseminate,
  test < retest, train < retrain, design < redesign, install < reinstall, negotiate < renegotiate, write < rewrite,
  organize < reorganize, schedule < reschedule, configure < reconfigure, calibrate < recalibrate, paint < repaint`;
