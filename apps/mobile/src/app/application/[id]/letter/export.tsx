export { LetterExportScreen as default } from '@/features/letter/letter-export-screen';
