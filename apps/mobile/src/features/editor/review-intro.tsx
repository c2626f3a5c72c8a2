import { counted } from '@honest-resume/core/lists';
import { bulletsOf, entriesOf, rolesOf, type Resume } from '@honest-resume/core/resume';
import { router } from 'expo-router';
import { Button } from '@/ui/button';
import { FileTextIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { useEdited } from './editor-context';
import { useMarkedPlaces } from './mark-parts';

function summaryOf(resume: Resume): string {
  const roles = rolesOf(resume).length;
  const projects = entriesOf(resume, 'projects').length;
  const entries = roles === 0 && projects > 0 ? counted(projects, 'project') : counted(roles, 'role');
  return `We read ${entries} and ${counted(bulletsOf(resume).length, 'bullet')}`;
}

export function ReviewIntro({ id, isBlank }: { id: string; isBlank: boolean | undefined }) {
  const summary = useEdited(({ content }) => summaryOf(content));
  const toCheck = useMarkedPlaces().length;
  if (isBlank)
    return <Notice message="Fill in what applies to you. Projects and volunteering count as work too." />;
  return (
    <Notice
      title={summary}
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
