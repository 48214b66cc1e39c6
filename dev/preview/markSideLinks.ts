/** Marks this phone and language. A link that changes one of them keeps the other. */
export function markSideLinks(language: string): void {
  const phone = new URLSearchParams(location.search).get('phone');
  for (const link of document.querySelectorAll<HTMLAnchorElement>(
    '[data-phone], [data-language]',
  )) {
    const url = new URL(link.href || location.href);
    const wanted = link.dataset.language ?? language;
    url.searchParams.set('language', wanted);
    link.href = url.href;
    link.ariaCurrent = String(url.searchParams.get('phone') === phone && wanted === language);
  }
}
