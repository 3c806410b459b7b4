export { EditSavedScreen as default } from '@/spots/components/EditSavedScreen';
