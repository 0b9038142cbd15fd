/** react-native-actions-sheet has no way to pass a label to the dialog that it makes. */
export function nameDialog(content: HTMLElement | null, name: string): void {
  content?.closest('[aria-modal]')?.setAttribute('aria-label', name);
}
