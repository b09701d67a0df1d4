import type * as Phone from './useBackTwice';

export const useBackTwice: typeof Phone.useBackTwice = () => undefined;
