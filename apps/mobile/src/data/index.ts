export { api } from './api';
export { queryClient, refresh } from './cache';
export { ClubGroups } from './club-groups';
export { useEditing } from './editing';
export { FormScreen } from './form-screen';
export { knownAccountIds } from './known-accounts';
export { chooseLanguage, localeOf, useLanguage, usePageLanguage } from './language';
export { useLiveEvents, useLiveGroup } from './live';
export { Loaded, LoadedScreen } from './loaded';
export { showFailure, showOnForm, useApiMutation } from './mutations';
export { MY_TOURNAMENTS_KEY, useAllMyTournaments, useMyTournaments } from './my-tournaments';
export { matches, toldApart, useNamesApart } from './names';
export { newId, useIdFor } from './new-id';
export { probeServer, useConnection, useIsOnline } from './online';
export { ClubAvatar, usePicture } from './pictures';
export { queryKeyOf, useApiQuery, usePagedQuery } from './queries';
export { serverNow, useServerAheadMs } from './server-time';
export { beginSession, canChooseServer, endSession, linkTo, setServerUrl, useSession, useUserId } from './session';
export { useLinkTo } from './shared-address';
export { LinkToShare, SharedLink } from './shared-link';
export { onSignOut, signOut, signOutWarnings } from './sign-out';
export { StaffOnly } from './staff-only';
export { useDataReady, whenRestored } from './start';
export { useTournament } from './tournament';
export {
  amountOf,
  atLeastCharacters,
  atMostCharacters,
  decimal,
  optional,
  singleSpaced,
  textWithin,
  useTypedForm,
  wholeWithin,
} from './typed-fields';
export { moneyAsTyped, readChips, readDecimal, readMoney, readWhole } from './typed-numbers';
