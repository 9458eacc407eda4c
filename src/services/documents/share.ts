import { asProblem } from '../model/problem';
import { deliverPdf, deliverText } from './device';
import type { Document } from './document';
import { htmlOf } from './html';

function refuse(error: unknown): never {
  throw asProblem(error, 'exportFailed');
}

/** Opens the share sheet on a phone, and the dialog that saves a PDF in a browser. */
export const sharePdf = (document: Document): Promise<void> =>
  deliverPdf(document.fileTitle, htmlOf(document)).catch(refuse);

/** A browser has no share sheet, so there the summary is copied. */
export const shareSummary = (summary: string): ReturnType<typeof deliverText> =>
  deliverText(summary).catch(refuse);
