export { SavedWeekScreen as default } from '@/windows/components/SavedWeekScreen';
