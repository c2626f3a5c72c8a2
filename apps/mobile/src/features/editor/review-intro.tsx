import { counted } from '@honest-resume/core/lists';
import { bulletsOf, entriesOf, rolesOf } from '@honest-resume/core/resume';
import { router } from 'expo-router';
import { use } from 'react';
import type { SavedResume } from '@/storage/resumes';
import type { ParseReview } from '@/storage/schema';
import { Button } from '@/ui/button';
import { FileTextIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { AttentionContext } from './editor-context';
import { fieldKeysOf } from './field-keys';

export function ReviewIntro({ saved: { id, content }, review }: { saved: SavedResume; review: ParseReview }) {
  const { doubts } = use(AttentionContext);
  if (Object.keys(review.sources).length === 0) {
    return <Notice message="Fill in what applies to you. Projects and volunteering count as work too." />;
  }
  const roles = rolesOf(content).length;
  const projects = entriesOf(content, 'projects').length;
  const entries = roles === 0 && projects > 0 ? counted(projects, 'project') : counted(roles, 'role');
  const toCheck = fieldKeysOf(content).filter((key) => doubts.has(key)).length;
  return (
    <Notice
      title={`We read ${entries} and ${counted(bulletsOf(content).length, 'bullet')}`}
      message={
        toCheck
          ? `We marked ${counted(toCheck, 'thing')} for you to check. Fix anything that is wrong, then save.`
          : 'Fix anything that is wrong, then save to see your score.'
      }
    >
      <Button
        kind="quiet"
        icon={FileTextIcon}
        label="What a parser sees"
        onPress={() => router.push({ pathname: `/resume/${id}/original`, params: { view: 'parser' } })}
      />
    </Notice>
  );
}

export function CheckFigures() {
  return (
    <Notice
      tone="attention"
      title="Check every figure and date"
      message="Text recognition can misread 18 as 78. Under each one is that part of your page, so you can compare them."
    />
  );
}
