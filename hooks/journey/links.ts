import { router } from 'expo-router';

import { ROUTES } from '@/constants/routes';

// `navigate`, so that a double tap opens one screen.
export const openAction = (actionId: string): void => router.navigate(ROUTES.action(actionId));

export const openModule = (moduleId: string): void => router.navigate(ROUTES.module(moduleId));

/** Takes the place of the finished module's screens. */
export const moveOnTo = (moduleId: string): void => router.dismissTo(ROUTES.module(moduleId));

export const openPlan = (): void => router.navigate(ROUTES.plan);

export const openUpgrade = (): void => router.navigate(ROUTES.upgrade());
