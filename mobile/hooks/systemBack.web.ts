/** A browser's Back belongs to its history. */
export const useSystemBack: (when: boolean, onBack: () => void) => void = () => undefined
