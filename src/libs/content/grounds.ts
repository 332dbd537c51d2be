import type { GroundsPack } from '@/types/ground';
import data from '@pack/grounds.json';

export const groundsPack = data as GroundsPack;
