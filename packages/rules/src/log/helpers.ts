import { type SettingName, settingNames } from '../floor/settings';
import { type ActionId, type ActionRequest, isPlay, type LineAction } from './lines';

/** They describe the room, which is for whoever runs it to say. */
const ROOM_SETTINGS: readonly SettingName[] = ['tableCount', 'breakOrder'];

/** Whether it edits or cancels the tournament, or corrects a line that did. A helper may do neither. */
export function isForStaffOnly(
  request: ActionRequest | LineAction,
  originalOf: (id: ActionId) => LineAction | undefined,
): boolean {
  // A chain of undos can be as long as the log, which is too deep to recurse.
  const [open, seen] = [[request], new Set<ActionId>()];
  for (let action = open.pop(); action; action = open.pop()) {
    if (action.type === 'cancel') return true;
    if (action.type === 'configure' && settingNames(action.settings).some((name) => !ROOM_SETTINGS.includes(name)))
      return true;
    if (isPlay(action) || action.type === 'merge') continue;
    for (const change of action.type === 'correct' ? action.changes : [action]) {
      if ('action' in change) open.push(change.action);
      if (change.type === 'add' || seen.has(change.actionId)) continue;
      seen.add(change.actionId);
      const original = originalOf(change.actionId);
      if (original) open.push(original);
    }
  }
  return false;
}
