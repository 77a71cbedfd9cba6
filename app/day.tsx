export { DaySheetScreen as default } from '@/components/screens/DaySheetScreen';
