import { fullAddress } from '#domain/geo/address.js';
import { formatFee } from '#domain/offers/fee.js';
import { fullDay, paragraphs } from '../mail/text.js';

const bodyOf = ({ admin, offer }, ...opening) =>
  paragraphs(
    ...opening,
    [
      `Person to serve: ${offer.recipientName}`,
      `Service type: ${offer.serviceType}`,
      `Address: ${fullAddress(offer.address)}`,
      `Due date: ${fullDay(offer.dueDate)}`,
      `Fee: ${formatFee(offer.fee)}`,
    ],
    `Reply to this mail to reach ${admin.displayName}.`,
  );

export const acceptedMail = ({ company, number, ...about }) => ({
  subject: `Offer accepted: ${about.offer.recipientName} (job ${number})`,
  body: bodyOf(about, `${company.name} accepted your offer. It is now job ${number}.`),
});

export const declinedMail = ({ company, reason, ...about }) => ({
  subject: `Offer declined: ${about.offer.recipientName}`,
  body: bodyOf(about, `${company.name} declined your offer.`, `Reason: ${reason}`),
});
