import type { Part } from '@honest-resume/core/scoring';
import { useEngine } from '@/on-demand';
import { Sheet } from '@/ui/sheet';
import { Statement } from '@/ui/statement';
import { Text } from '@/ui/text';

const METHODS: Record<Part, string> = {
  keyword:
    'The share of key terms that your resume has, in the same words, because recruiters search literally. With no posting, the terms are the usual ones for your target title. Repeating a term wins nothing.',
  parseRisk:
    'Less 4 for each of: columns or tables, a role without dates, an unusual heading, text in images, and no email address. Each counts once.',
  quantification:
    'The share of bullets that hold a figure. Dates and version numbers are not figures. Bullets that you mark “No figure” are left out.',
  titleAlign:
    '15 if your latest title is the target title, 8 if it is in the same family of jobs, and otherwise 0.',
  recency:
    '10 if your latest role is current or ended in the last 12 months, less 2 for each further 12 months.',
};

export function MethodSheet({ onClose }: { onClose: () => void }) {
  const { PARTS, PART_NAMES, PART_WEIGHTS } = useEngine();
  return (
    <Sheet title="How this is worked out" onClose={onClose}>
      <Text>
        You start with 100 points. Every point taken off is listed under Points Lost, so you can check the
        sum.
      </Text>
      {PARTS.map((part) => (
        <Statement
          key={part}
          title={`${PART_NAMES[part]}, ${PART_WEIGHTS[part]} points`}
          detail={METHODS[part]}
        />
      ))}
      <Text variant="small" tone="muted">
        This is our own measure. No employer sees it, and you don’t need 100 to get an interview.
      </Text>
    </Sheet>
  );
}
