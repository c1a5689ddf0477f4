export { AddVideosScreen as default } from '@/components/import/AddVideosScreen';
