/** Saves what a served or `blob:` URL holds. A served file brings its own name. */
export function download(url: string, name = ''): void {
  if (url.startsWith('blob:')) {
    Object.assign(document.createElement('a'), { href: url, download: name }).click();
    return;
  }
  // A download link goes past the service worker, and a frame does not. The frame stays, since
  // Firefox cancels a download whose frame is removed.
  const frame = Object.assign(document.createElement('iframe'), { hidden: true, src: url });
  document.body.append(frame);
}
