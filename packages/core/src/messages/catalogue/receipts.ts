import type { Catalogue, Limit } from '../entry';

const field = 'content';

export const receipts = {
  'invalid_receipt.kind': { field, text: 'Choose a JPEG, PNG or WebP photo, or a PDF' },
  'invalid_receipt.heic': {
    field,
    text: "We can't read HEIC files. Choose it from Photos on your phone, or save it as a JPEG",
  },
  'invalid_receipt.damaged': {
    field,
    text: "That file is damaged, so we can't read it. Save it again, or take a photo of it",
  },
  'invalid_receipt.protected': {
    field,
    text: 'That PDF is protected. Print it to a new PDF, or take a screenshot of it',
  },
  'invalid_receipt.attachment': {
    field,
    text: "That PDF has a file attached that we can't check for a location. Print it to a new PDF",
  },
  'receipt_too_large.bytes': {
    field,
    text: ({ most }: Limit) => `A receipt can be at most ${most} MB. Choose a smaller file`,
  },
  'receipt_too_large.pixels': {
    field,
    text: ({ most }: Limit) => `A photo can have at most ${most} megapixels. Choose a smaller one`,
  },
  camera_refused: "Allow the camera in your phone's settings, or choose a photo instead",
  too_many_receipts: ({ most }: Limit) =>
    `A transaction can have at most ${most} receipts. Remove one first`,
  receipts_full: ({ most }: Limit) =>
    `Your account holds up to ${most} MB of receipts. Save and remove some old ones first`,
} satisfies Catalogue;
