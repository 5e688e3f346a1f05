/** A phone's Back reaches a sheet through its Modal. */
export const useBrowserBack: (onBack: () => void, unsaved: boolean) => void = () => {};
