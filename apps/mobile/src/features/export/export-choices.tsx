import { DESIGN_DETAILS, PAPER_DETAILS, type Format } from '@honest-resume/documents/designs';
import { Choice } from '@/ui/choice';
import { Stack } from '@/ui/layout';
import { Labeled } from '@/ui/section';
import { Text } from '@/ui/text';
import type { ExportOptions } from '../resume/page-setup';
import { hasPages } from './write-export';

/** The names are short enough to share one row on a phone. */
export const FORMAT_CHOICES: Record<Format, { name: string; description: string }> = {
  pdf: { name: 'PDF', description: 'Real text that screening software can read' },
  docx: { name: 'Word', description: 'Word may break the pages a little differently' },
  txt: { name: 'Text', description: 'For forms that take no formatting' },
  json: { name: 'JSON', description: 'JSON Resume, which other resume tools can import' },
};

interface Detail {
  name: string;
  description?: string;
}

interface OptionProps<T extends string> {
  label: string;
  details: Partial<Record<T, Detail>>;
  value: T;
  onChange: (value: T) => void;
}

function Option<T extends string>({ details, ...choice }: OptionProps<T>) {
  const hint = details[choice.value]?.description;
  const names = Object.entries<Detail | undefined>(details).map(([value, detail]) => [value, detail?.name]);
  return (
    <Labeled label={choice.label} gap="xs">
      <Choice {...choice} options={Object.fromEntries(names)} />
      {!!hint && (
        <Text variant="small" tone="muted">
          {hint}
        </Text>
      )}
    </Labeled>
  );
}

interface ExportChoicesProps {
  options: ExportOptions;
  isResume: boolean;
  onChange: (change: Partial<ExportOptions>) => void;
}

export function ExportChoices({ options, isResume, onChange }: ExportChoicesProps) {
  const { pdf, docx, txt } = FORMAT_CHOICES;
  return (
    <Stack gap="lg">
      <Option
        label="Format"
        details={isResume ? FORMAT_CHOICES : { pdf, docx, txt }}
        value={options.format}
        onChange={(format) => onChange({ format })}
      />
      {hasPages(options.format) && (
        <>
          <Option
            label="Design"
            details={DESIGN_DETAILS}
            value={options.design}
            onChange={(design) => onChange({ design })}
          />
          <Option
            label="Paper"
            details={PAPER_DETAILS}
            value={options.paper}
            onChange={(paper) => onChange({ paper })}
          />
        </>
      )}
    </Stack>
  );
}
