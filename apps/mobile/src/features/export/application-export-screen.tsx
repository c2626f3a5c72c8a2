import { counted } from '@honest-resume/core/lists';
import { useLocalSearchParams } from 'expo-router';
import { Notice } from '@/ui/notice';
import { isUsed } from '../review/cards';
import { ownEditsOf } from '../review/review';
import { useReview } from '../review/use-review';
import { BeforeYouSend } from './before-you-send';
import { ExportScreen } from './export-screen';

export function ApplicationExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { application, resume, cards, undecided, correct } = useReview(id);
  const { title, company, decisions } = application;
  const accepted = cards.filter((card) => isUsed(card, decisions)).length;
  const own = ownEditsOf(decisions).length;
  const edits = own ? ` and ${counted(own, 'edit')} of your own` : '';
  const leftOut = undecided
    ? ` It leaves out ${counted(undecided, 'suggestion')} that you did not decide on.`
    : '';
  return (
    <ExportScreen
      ownerId={id}
      review={application}
      source={resume}
      fileName={`${resume.contact.fullName} Resume ${company}`}
      parent={`/application/${id}`}
    >
      <Notice
        title={[title, company].filter(Boolean).join(', ')}
        message={`This version has ${counted(accepted, 'accepted change')}${edits}.${leftOut}`}
      />
      <BeforeYouSend resume={resume} ownerId={id} onCorrect={correct} />
    </ExportScreen>
  );
}
