/** The server's PUBLIC_URL, which it writes into the page, and else the page's own address. */
export const SITE_ADDRESS: string | undefined =
  document.querySelector<HTMLMetaElement>('meta[name="public-url"]')?.content ?? location.origin;
