import { router } from 'expo-router';

import type { Stage } from '@/core/learner/course/types';

export const takeStage = ({ id }: Stage): void => router.push(`/lesson?stage=${id}`);
export const takePlacement = (): void => router.push('/lesson?place=1');
