export { CatalogueScreen as default } from '@/features/library/screens/CatalogueScreen';
