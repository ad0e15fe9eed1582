/** A browser runs the engines in Workers, which need no view. */
export const EngineViews = () => null;
