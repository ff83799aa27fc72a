import { AttemptDetailScreen } from '#/screens/Attempts/AttemptDetailScreen';
import { DifferentAddressScreen } from '#/screens/Attempts/DifferentAddressScreen';
import { RecordAttemptScreen } from '#/screens/Attempts/RecordAttemptScreen';
import { UnsentScreen } from '#/screens/Attempts/UnsentScreen';
import { WithdrawAttemptScreen } from '#/screens/Attempts/WithdrawAttemptScreen';
import { AffidavitScreen } from '#/screens/Documents/AffidavitScreen';
import { SignerDetailsScreen } from '#/screens/Documents/SignerDetailsScreen';
import { ChangesScreen } from '#/screens/Jobs/ChangesScreen';
import { FiltersScreen } from '#/screens/Jobs/FiltersScreen';
import { JobFormScreen } from '#/screens/Jobs/form/JobFormScreen';
import { JobDetailScreen } from '#/screens/Jobs/JobDetailScreen';
import { JobsScreen } from '#/screens/Jobs/JobsScreen';
import { ManageJobScreen } from '#/screens/Jobs/ManageJobScreen';
import { NotOnMapScreen } from '#/screens/Jobs/NotOnMapScreen';
import { OlderJobsScreen } from '#/screens/Jobs/OlderJobsScreen';
import { PlacePinScreen } from '#/screens/Jobs/pin/PlacePinScreen';
import { AssignJobsScreen } from '#/screens/Jobs/select/AssignJobsScreen';
import { AcceptOfferScreen } from '#/screens/Offers/AcceptOfferScreen';
import { DeclineOfferScreen } from '#/screens/Offers/DeclineOfferScreen';
import { OfferScreen } from '#/screens/Offers/OfferScreen';
import { OffersScreen } from '#/screens/Offers/OffersScreen';
import { SettingsScreen } from '#/screens/Settings/SettingsScreen';
import { ShareScreen } from '#/screens/Sharing/ShareScreen';
import { heavyScreen } from './heavyScreen';

const SHEET = {
  presentation: 'transparentModal',
  animation: 'fade',
  contentStyle: { backgroundColor: 'transparent' },
};
// The swipe-back gesture would capture a signature's stroke or a pan, or skip the question about unsaved photos.
const NO_SWIPE_BACK = { gestureEnabled: false };

/** A route with an `icon` is in the drawer; the rest go on the stack. `screen` defers its loading. */
const ROUTES = [
  { name: 'Jobs', screen: () => JobsScreen, icon: 'briefcase-outline' },
  { name: 'Route', screen: heavyScreen('RouteScreen'), icon: 'map-marker-path' },
  { name: 'Offers', screen: () => OffersScreen, icon: 'inbox-arrow-down-outline', role: 'admin' },
  { name: 'Settings', screen: () => SettingsScreen, icon: 'cog-outline' },
  { name: 'Filters', screen: () => FiltersScreen, options: SHEET },
  { name: 'AssignJobs', screen: () => AssignJobsScreen, options: SHEET, role: 'admin' },
  { name: 'NotOnMap', screen: () => NotOnMapScreen },
  { name: 'Changes', screen: () => ChangesScreen },
  { name: 'OlderJobs', screen: () => OlderJobsScreen },
  { name: 'JobDetail', screen: () => JobDetailScreen },
  { name: 'ManageJob', screen: () => ManageJobScreen, role: 'admin' },
  { name: 'JobForm', screen: () => JobFormScreen, role: 'admin' },
  { name: 'PlacePin', screen: () => PlacePinScreen, options: NO_SWIPE_BACK, role: 'admin' },
  { name: 'RecordAttempt', screen: () => RecordAttemptScreen, options: NO_SWIPE_BACK },
  { name: 'DifferentAddress', screen: () => DifferentAddressScreen },
  { name: 'AttemptDetail', screen: () => AttemptDetailScreen },
  { name: 'WithdrawAttempt', screen: () => WithdrawAttemptScreen },
  { name: 'PhotoViewer', screen: heavyScreen('PhotoViewerScreen'), options: NO_SWIPE_BACK },
  { name: 'Unsent', screen: () => UnsentScreen },
  { name: 'Document', screen: heavyScreen('DocumentScreen'), options: NO_SWIPE_BACK },
  { name: 'Signature', screen: heavyScreen('SignatureScreen'), options: NO_SWIPE_BACK },
  { name: 'SignerDetails', screen: () => SignerDetailsScreen },
  { name: 'Affidavit', screen: () => AffidavitScreen },
  { name: 'Share', screen: () => ShareScreen },
  { name: 'Offer', screen: () => OfferScreen, role: 'admin' },
  { name: 'AcceptOffer', screen: () => AcceptOfferScreen, role: 'admin' },
  { name: 'DeclineOffer', screen: () => DeclineOfferScreen, role: 'admin' },
];

const routesFor = (role) => ROUTES.filter((route) => !route.role || route.role === role);

export const drawerRoutes = (role) => routesFor(role).filter((route) => route.icon);

export const stackRoutes = (role) => routesFor(role).filter((route) => !route.icon);
