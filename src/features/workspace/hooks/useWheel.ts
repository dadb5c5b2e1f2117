import type { RefObject } from 'react';
import type { View } from 'react-native';
import type { Stage } from '@/core/workspace/viewport';
import type { ViewportControl } from './useViewport';

/** Only a browser has a wheel. */
export function useWheel(_surface: RefObject<View | null>, _viewport: ViewportControl, _stage: Stage): void {}
