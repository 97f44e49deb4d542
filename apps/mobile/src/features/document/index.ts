export { useFromOutbox, useOutbox, useOutboxSending, useQueue } from './current-outbox';
export { deviceHome, useCovers, useDeviceHomeReady, useIsOnDevice, useLiveOnDevice } from './device-documents';
export { type DocumentOnScreen, DocumentProvider, useDocument } from './document-context';
export { KnockoutForm, useKnockOut, useKnockOutInFull } from './knockout';
export { NumberRow } from './number-row';
export type { OpenDocument, Person } from './open-document';
export { PlayerChips, tableMatesFirst } from './player-chips';
export { ClockControls, StaffControls, useClockCommands } from './staff-controls';
export { useOpenDocument, useTournamentView } from './use-open-document';
