export { TrackScreen as default } from '@/features/postings/track-screen';
