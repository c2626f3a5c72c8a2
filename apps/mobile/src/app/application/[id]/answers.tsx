export { AnswersScreen as default } from '@/features/preparing/answers-screen';
