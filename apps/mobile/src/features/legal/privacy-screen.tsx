import { Platform } from 'react-native';
import { LegalPage } from './legal-page';

const PRIVACY = {
  'Your resume stays on your device': [
    'Reading, scoring and exporting all happen on your device. There is no account. Resumes are kept out of your phone’s cloud backups; Settings offers a backup file instead.',
  ],
  'A posting’s link': [
    'When you paste or share a link, your device fetches that one page itself, without your cookies. The site sees your IP address, as it would in a browser. It gets nothing of your resume, and our server never sees the link.',
  ],
  'What tailoring sends': [
    'Only when you tailor or write a letter, and only after you have agreed: the text that is to be worded, and the posting’s title and key terms. “What will be sent” shows the exact text first. Your answer to “Why this employer?” is never sent.',
    'Ordinary words, known skills, job titles and quantities are sent. Everything else is replaced with a placeholder and put back on your device: your name, contact details, employers, schools and places, other people’s and companies’ names, and dates.',
    'A name that is not in your resume’s headings can get through if it reads as an ordinary word in lower case, or as a skill. Add it under “More words to hide”. What a line says about your work can still be distinctive.',
    'A request to our server also carries the signed transaction that proves your plan. It holds the plan, its dates, price, store country and transaction numbers, but no name, e-mail or card.',
  ],
  'What the server does with it': [
    'An AI language model hosted with the server rewords the lines. The text is not stored, logged, used for training or passed to another company.',
    'To limit abuse, the server counts each subscription’s requests for 30 days, under a scrambled form of its transaction number, and remembers for 15 minutes that a purchase was valid. Like any server, it sees your IP address while it answers. The app also asks it for its time and status, and sends nothing of yours to do so.',
  ],
  'Crash reports and usage counts': [
    'If reporting is set up in this build, the app sends them to Sentry with a random install ID, the app’s version and the kind of system. They hold no resume text, posting, name or purchase. Opt out in Settings, and both stop.',
  ],
  ...(Platform.OS === 'android' && {
    'Text recognition': [
      'Photos and scans are read on the phone by Google’s ML Kit. The image stays on the phone, but ML Kit sends Google its own usage metrics and an install ID. Our opt-out does not reach those.',
    ],
  }),
  Deleting: [
    'Delete All Data removes every resume, original, application, draft and cached export. It keeps your plan, this month’s count, your analytics choice and any server address. Files that you exported or backed up stay where you put them.',
  ],
};

export const PrivacyScreen = () => <LegalPage title="Privacy" parts={PRIVACY} />;
