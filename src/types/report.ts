import type { LineUp, Size } from './geometry';
import type { Mark } from './measuring';
import type { Photo, PhotoFiles } from './records';
import type { Shape } from './scene';

/** A photo of the visit, with what it can stand beside. */
export interface VisitPhoto {
  photo: Photo;
  site: string | null;
  /** With a title, it is someone else's photo, and the title is all that is told of it. */
  baseline: { photo: Photo; sampleTitle: string | null } | null;
}

export interface ReportChoices {
  /** Photos and baselines that the user put in or took out. The others follow the default. */
  picks: Record<string, boolean>;
  withBaselines: boolean;
  withMarks: boolean;
  message: string;
}

/** All the words that a report is given. Notes and the phone number are not among them. */
export interface ReportHead {
  practiceName: string;
  customerName: string;
  day: string;
  message: string;
}

export interface ReportContent extends ReportHead {
  entries: (VisitPhoto & { lineUp: LineUp | null })[];
  /** By photo id. */
  marks: Record<string, Mark[]>;
}

/** A strip of a page, which is never split. */
export interface Block {
  height: number;
  /** Left out at the top of a page. */
  gapAbove: number;
  shapesAt: (top: number) => Shape[];
}

export interface ReportPage extends Size, PhotoFiles {}
