export { NameSwitch } from './name-switch';
export { PublicPageScreen } from './public-page-screen';
export { SeatRequests } from './seat-requests';
