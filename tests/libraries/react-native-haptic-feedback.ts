import type * as Library from 'react-native-haptic-feedback';

/** The kinds of haptic played so far. */
export const haptics: unknown[] = [];

beforeEach(() => void (haptics.length = 0));

export const trigger: typeof Library.trigger = type => void haptics.push(type);
