export { MapSearchScreen as default } from '@/screens/map-search/map-search-screen';
