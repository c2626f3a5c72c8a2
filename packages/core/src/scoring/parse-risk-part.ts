import { counted } from '../lists';
import { isStandardHeading, rolesOf, standardHeading, type LayoutFacts, type Resume } from '../resume';
import { atEntry, pointsOf, type Loss, type PartResult, type Step } from './parts';

const POINTS_PER_RISK = 4;

type Risk = Omit<Loss, 'points'>;

const othersToo = (count: number, noun: string) =>
  count > 1 ? ` The same goes for ${counted(count - 1, `other ${noun}`)}; it counts once.` : '';

function layoutRisks({ columns, textInImages }: LayoutFacts): Risk[] {
  const messages = [
    ...(columns
      ? ['The imported file has columns or tables, which hiring software may read out of order.']
      : []),
    ...(textInImages
      ? ['The imported file has text in images, which hiring software may not read at all.']
      : []),
  ];
  const remedy = 'Apply with a file exported from here: it is one column of real text.';
  return messages.map((message) => ({ place: { kind: 'layout' }, quote: null, message, remedy }));
}

function dateRisks(resume: Resume): Risk[] {
  const roles = rolesOf(resume).filter(({ startDate, endDate }) => !startDate || !endDate);
  return roles.slice(0, 1).map((role) => {
    const lacking = role.startDate ? 'end date' : role.endDate ? 'start date' : 'dates';
    return {
      ...atEntry(role),
      message: `This role has no ${lacking}.${othersToo(roles.length, 'role')}`,
      remedy: 'Give each role a start and an end. The year alone is enough.',
    };
  });
}

function headingRisks(resume: Resume): Risk[] {
  if (resume.language === 'other') return [];
  const sections = resume.sections.filter(({ heading }) => heading.trim() && !isStandardHeading(heading));
  return sections.slice(0, 1).map(({ id, kind, heading }) => ({
    place: { kind: 'heading', id },
    quote: heading,
    message: `Hiring software may not recognize this heading.${othersToo(sections.length, 'heading')}`,
    remedy: `Rename “${heading}” to a usual heading, such as “${standardHeading(kind, resume.language)}”.`,
  }));
}

function emailRisks({ contact }: Resume): Risk[] {
  if (/\S@\S/.test(contact.email)) return [];
  return [
    {
      place: { kind: 'contact' },
      quote: null,
      message: 'The contact details have no email address.',
      remedy: 'Add your email address.',
    },
  ];
}

/** One step for each remedy, since one export mends both columns and images. */
const stepsFor = (losses: Loss[]): Step[] =>
  [...new Map(losses.map((loss) => [loss.remedy, loss])).values()].map(({ remedy, place }) => ({
    points: pointsOf(losses.filter((loss) => loss.remedy === remedy)),
    place,
    message: remedy,
  }));

/** Columns and images describe the imported file; dates, headings and email describe the resume as edited. */
export function parseRiskPart(resume: Resume, layout: LayoutFacts): PartResult {
  const risks = [
    ...layoutRisks(layout),
    ...dateRisks(resume),
    ...headingRisks(resume),
    ...emailRisks(resume),
  ];
  const losses = risks.map((risk) => ({ points: POINTS_PER_RISK, ...risk }));
  const found = `${risks.length === 0 ? 'No risks' : counted(risks.length, 'risk')} found.`;
  return {
    note: layout.checked ? found : `${found} Layout was not checked, because there was no page to look at.`,
    losses,
    steps: stepsFor(losses),
  };
}
