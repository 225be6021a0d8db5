const WEB_LINK = /^https?:\/\/\S+$/i;

/** Whether the text is one http or https link. No other scheme is opened: it could run a script or start any app. */
export function isWebLink(text: string): boolean {
  return WEB_LINK.test(text.trim());
}
