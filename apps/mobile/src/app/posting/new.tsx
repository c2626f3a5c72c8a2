export { NewPostingScreen as default } from '@/features/tailor/new-posting-screen';
