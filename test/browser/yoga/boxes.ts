import type { Locator } from '@playwright/test';

export interface Box {
  text: string;
  /** Lengths are as they were set, not as they came out. */
  css: Record<string, string>;
  width: number;
  height: number;
  /** What text would take on one line. Null for a view, whose size comes from its children. */
  naturalWidth: number | null;
  children: Box[];
}

/** Every view in sight, with its style and the size that the browser gave it. */
export const boxesOf = (app: Locator) =>
  app
    .evaluate((phone) => {
      const sizes = new Map(
        [phone, ...phone.querySelectorAll<HTMLElement>('*')].map((element) => {
          const width = element.offsetWidth ?? element.clientWidth;
          const height = element.offsetHeight ?? element.clientHeight;
          return [element, { width, height }];
        }),
      );

      // All are copied before any is measured, so that the page is laid out once.
      const copies = [...sizes.keys()]
        .filter((text) => text.dir === 'auto' && text.textContent && text.checkVisibility())
        .map((text) => {
          const copy = text.cloneNode(true) as HTMLElement;
          Object.assign(copy.style, { position: 'fixed', width: 'max-content', minWidth: 0 });
          return [text, document.body.appendChild(copy)];
        });
      const unwrappedWidths = new Map(
        copies.map(([text, copy]) => [text, copy.getBoundingClientRect().width]),
      );
      for (const [, copy] of copies) copy.remove();

      const properties = [...phone.computedStyleMap().keys()].filter((name) =>
        /flex|align|justify|gap|width|height|overflow|^position|(left|top|right|bottom)$/.test(
          name,
        ),
      );

      function read(element: HTMLElement): Box[] {
        const { display } = getComputedStyle(element);
        const inside = () => [...element.children].flatMap(read);
        if (display === 'none') return [];
        if (display === 'contents') return inside();

        const size = sizes.get(element);
        const isView = element === phone || (display === 'flex' && element.role !== 'slider');
        const naturalWidth = unwrappedWidths.get(element) ?? size.width;
        const style = element.computedStyleMap();
        const css = properties.map((name) => [name, String(style.get(name))]);
        return [
          {
            ...size,
            text: element.textContent.slice(0, 40),
            css: Object.fromEntries(css),
            naturalWidth: isView ? null : naturalWidth,
            children: isView ? inside() : [],
          },
        ];
      }

      // A phone shrinks nothing unless it is told to; a browser shrinks text.
      const phoneDefaults = document.head.appendChild(document.createElement('style'));
      phoneDefaults.textContent = ':where([data-testid=phone] *) { flex-shrink: 0 }';
      const [root] = read(phone);
      phoneDefaults.remove();
      return JSON.stringify(root);
    })
    .then<Box>(JSON.parse);
