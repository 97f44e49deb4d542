import { formatDecimal, t } from '@poker/words';

export const formatPoints = (points: number): string => t('{points} pts', { points: formatDecimal(points) });
