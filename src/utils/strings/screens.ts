import type { RouteName } from '../app/routes';

export const APP_NAME = 'Library Account';

export const screenTitles: Record<RouteName, string> = {
  Home: 'Home',
  SignIn: 'Sign in',
  Search: 'Search',
  Results: 'Results',
  Browse: 'Browse',
  ItemDetail: 'Item details',
  Scan: 'Scan a book',
  Regional: 'Regional Search',
  Nearby: 'Nearby Map',
  Guide: 'Guide',
  GuideDetail: 'Library',
  Notices: 'Notices',
  Notice: 'Notice',
  Events: 'Events',
  Event: 'Event',
  MyLibrary: 'My Library',
  History: 'Loan History',
  Reservations: 'Reservations',
  ForLater: 'For later',
  Requests: 'Requests',
  Messages: 'Messages',
  Message: 'Message',
  Card: 'Membership Card',
  Cards: 'Cards',
  EResources: 'E-resources',
  Settings: 'Settings',
  Password: 'Change password',
  NotFound: 'Not found',
};
