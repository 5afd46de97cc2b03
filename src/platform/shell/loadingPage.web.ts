export function removeLoadingPage(): void {
  document.getElementById('loading')?.remove();
}
