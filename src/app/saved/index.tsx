export { SavedWeekScreen as default } from '@/windows/components/WeekScreens';
