type Tools = {
  yoga: typeof import('yoga-layout');
  fontkit: typeof import('fontkit');
  styles: string;
};

/** Put there by environment.js. */
export const { yoga, fontkit, styles } = (globalThis as unknown as { layoutTools: Tools })
  .layoutTools;
