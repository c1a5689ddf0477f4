export interface Printout {
  /** Names the PDF. */
  title: string;
  css: string;
  /** The HTML of the body. */
  body: string;
}

export interface Printer {
  /** A stored JPEG, as an `img` of a printout can show it. */
  embed(path: string): Promise<string>;
  /** Offers it as a PDF in the share sheet, or opens the browser's print dialog. */
  print(printout: Printout): Promise<void>;
}

export const MARGIN_POINTS = 40;
