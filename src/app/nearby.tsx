export { NearbyWeekScreen as default } from '@/windows/components/WeekScreens';
