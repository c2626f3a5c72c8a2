export { InterviewExportScreen as default } from '@/features/preparing/interview-export-screen';
