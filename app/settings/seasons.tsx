export { SeasonsScreen as default } from '@/components/screens/settings/SeasonsScreen';
