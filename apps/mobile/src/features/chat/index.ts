export { BlockedPeople } from './blocked-people';
export { ChatButton } from './chat-button';
export { forgetDrafts } from './drafts';
