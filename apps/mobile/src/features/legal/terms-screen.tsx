import { ALLOWANCE } from '@honest-resume/core/allowance';
import { LegalPage } from './legal-page';

const TERMS = {
  'What is free': [
    'Importing, editing, scoring, checking against a posting and exporting are free, with no account.',
  ],
  'What a plan gives': [
    `A monthly or yearly plan gives ${ALLOWANCE} tailored applications a month. The allowance resets each month on the day of your first purchase, or on the last day of a shorter month. What you do not use does not carry over.`,
    'An application counts only when its result is saved on your device and offers at least one keyword or clarity change. A request that fails, is refused, takes too long or is canceled does not count. Nor does reopening the same resume and posting.',
    'To keep the service fair, our server takes one request at a time from a subscription, 30 a minute, and 4,000 results in 30 days.',
  ],
  'Paying and canceling': [
    'Plans are sold through Apple’s App Store at the price shown before you confirm. There is no trial. A plan renews by itself unless you cancel at least 24 hours before the period ends.',
    'After you cancel, you can tailor until the paid period ends. Apple handles refunds, and a refund ends the plan at once. Deleting the app or its data does not cancel a plan.',
    'On a server that you run yourself, plans are free.',
  ],
  'Your work': [
    'Your resumes are yours. They stay readable and exportable without a plan. They are stored only on your device, so we cannot recover them: keep a backup file.',
  ],
  'What we cannot promise': [
    'Suggestions come from rules and an AI language model. Each is checked against what you wrote, but a check can miss something. Read every change before you accept it; you answer for what your resume says.',
    'The score is our own measure, and its workings are shown. No employer’s system uses it, and no score guarantees an interview.',
  ],
};

export const TermsScreen = () => <LegalPage title="Terms" parts={TERMS} />;
