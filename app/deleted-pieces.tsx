export { RecentlyDeletedScreen as default } from '@/components/sharing/RecentlyDeletedScreen';
