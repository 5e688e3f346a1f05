import type { Stage } from './types';

export const isHeated = ({ ovenC, onHob }: Stage): boolean => ovenC !== null || !!onHob;
