/** Labels the dialog around an element for screen readers, where a library's modal has no prop for it. Web only. */
export const nameDialogAround: (elementId: string, name: string) => void = () => {};
