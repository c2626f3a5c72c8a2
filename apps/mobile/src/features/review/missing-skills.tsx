import type { TermMatch } from '@honest-resume/core/evidence';
import { Fragment, useState } from 'react';
import { Button } from '@/ui/button';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { SkillSheet, type SkillClaim } from '../tailor/skill-sheet';
import type { ReviewHandle } from './use-review';

/** Worked out here from the whole resume, whatever the server said. */
export function MissingSkills({ review, matches }: { review: ReviewHandle; matches: TermMatch[] }) {
  const [claim, setClaim] = useState<SkillClaim>();
  const missing = matches.filter(({ state }) => state === 'missing');
  if (missing.length === 0) return null;

  return (
    <Section landmark title="Missing Skills" hint="Not found in your resume; don't claim it.">
      <Card gap="sm">
        {missing.map(({ term: { id, wordings, required } }, index) => (
          <Fragment key={id}>
            {index > 0 && <Rule />}
            <Row wrap spread>
              <Stack gap="none" grow style={{ minWidth: 130 }}>
                <Text>{wordings.join(' or ')}</Text>
                {required && (
                  <Text variant="small" tone="attention">
                    Required
                  </Text>
                )}
              </Stack>
              {!review.readOnly && (
                <Button
                  kind="quiet"
                  label="I do have this"
                  aria-label={`I do have this: ${wordings.join(' or ')}`}
                  onPress={() => setClaim({ wordings })}
                />
              )}
            </Row>
          </Fragment>
        ))}
      </Card>
      {claim && (
        <SkillSheet
          resumeId={review.application.resumeId}
          resume={review.resume}
          claim={claim}
          onClose={() => setClaim(undefined)}
          onApprove={review.tell}
        />
      )}
    </Section>
  );
}
