import type { Role } from '@poker/rules';
import { t } from '@poker/words';

export const roleName = (role: Role): string => ({ player: t('Player'), staff: t('Staff'), owner: t('Owner') })[role];
