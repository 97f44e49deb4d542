// Not `chart`, `rows` or `long-list`: all that is listed here is in the web's first download, and their libraries are large.

export { Avatar } from './avatar';
export { Button, IconButton, Touchable } from './button';
export { Card, Row, Section } from './card';
export { Chip, Chips, Segments } from './choices';
export { ClashCard } from './clash-card';
export { ConfirmDialog } from './confirm-dialog';
export { CountedIconButton } from './counted-icon-button';
export { DateTimeField, DayField } from './date-field';
export * from './dates';
export { Disclosure } from './disclosure';
export { EmptyState } from './empty-state';
export { Felt } from './felt';
export { Pill, ProgressBar, StatTiles, Tile } from './figures';
export { FONT, useFontsReady } from './fonts';
export { ChoiceField, type FieldProps, FieldRow, FormError, FormField } from './form-field';
export { Input } from './input';
export { hasKeyboard, SubmitOnEnter } from './keyboard';
export { LeaveGuard } from './leave-guard';
export { List, ListItem, ListSlice, Notice } from './list';
export { QrCode } from './qr-code';
export { goBack, Screen, type ScreenProps, useIsWide } from './screen';
export { SearchField } from './search-field';
export { Sheet } from './sheet';
export { shieldLastTap, TapShield } from './tap-shield';
export { Text } from './text';
export { AlwaysDark, CARD_RADIUS, FIXED, TAB_BAR_HEIGHT, TOUCH_SIZE, type Tone, useColors } from './theme';
export { showToast, ToastHost } from './toast';
