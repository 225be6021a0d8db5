const SHAPES = {
  folder: '<path fill="black" d="M3 5h6l2 3h10v11H3z"/>',
  file: '<path d="M5 3h9l5 5v13H5zM14 3v5h5"/>',
  text: '<path d="M5 3h9l5 5v13H5zM9 12h6M9 16h6"/>',
  media: '<path d="M5 3h9l5 5v13H5zM5 19l5-6 3 4 2-2 4 4M10 8v.1"/>',
  link: '<path d="M10 7H7a5 5 0 0 0 0 10h3M14 7h3a5 5 0 0 1 0 10h-3M8 12h8"/>',
  up: '<path d="M12 15V4M7 9l5-5 5 5M4 15v5h16v-5"/>',
  down: '<path d="M12 4v11M7 10l5 5 5-5M4 15v5h16v-5"/>',
  order: '<path d="M12 19V5M6 11l6-6 6 6"/>',
  'folder-up': '<path d="M3 5h6l2 3h10v12H3zM12 17v-5M9.5 14l2.5-2.5 2.5 2.5"/>',
  'folder-new': '<path d="M3 5h6l2 3h10v12H3zM12 11.5v5M9.5 14h5"/>',
};

export type IconName = keyof typeof SHAPES;

/** A mask, since an SVG element in each of 10,000 rows would take the browser seconds. */
export function iconUrl(name: IconName): string {
  const svg =
    '<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 24 24" fill="none" stroke="black" ' +
    `stroke-width="2" stroke-linecap="round" stroke-linejoin="round">${SHAPES[name]}</svg>`;
  return `url("data:image/svg+xml,${encodeURIComponent(svg)}")`;
}

/** Each icon's class sets the --icon of its element and of those inside. */
export const ICON_CLASSES = (Object.keys(SHAPES) as IconName[])
  .map((name) => `.${name} { --icon: ${iconUrl(name)}; }`)
  .join('\n');
