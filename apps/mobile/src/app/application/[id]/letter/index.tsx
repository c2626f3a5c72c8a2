export { LetterScreen as default } from '@/features/letter/letter-screen';
