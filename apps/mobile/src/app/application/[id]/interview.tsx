export { InterviewScreen as default } from '@/features/preparing/interview-screen';
