export { PlaceAddressScreen as default } from '@/screens/address/place-address-screen';
