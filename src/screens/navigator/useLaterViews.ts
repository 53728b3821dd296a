import { laterViews, type LaterViews } from './laterViews';

/** A phone holds the whole app as bytecode, so there is nothing to load. */
export const useLaterViews = (): LaterViews | undefined => laterViews;

export const PreloadViews = (): null => null;
