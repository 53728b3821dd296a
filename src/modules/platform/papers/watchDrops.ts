/** Reports files dropped on the page, but not on an open dialog. Either way the browser does not leave for the file. */
export function watchDrops(onDrop: (files: File[]) => void): () => void {
  function handle(event: DragEvent): void {
    if (!event.dataTransfer?.types.includes('Files')) return;
    event.preventDefault();
    if (document.querySelector('[aria-modal]')) event.dataTransfer.dropEffect = 'none';
    else if (event.type === 'drop') onDrop([...event.dataTransfer.files]);
  }
  const watch = new AbortController();
  window.addEventListener('dragover', handle, { signal: watch.signal });
  window.addEventListener('drop', handle, { signal: watch.signal });
  return () => watch.abort();
}
