import { FULL_DAY_MS } from '@kerbtime/domain/shared';

export const INVITATION_DAYS = 7;

export const invitationExpiry = ({ sentAt }) => sentAt + INVITATION_DAYS * FULL_DAY_MS;

export const invitationIsOpen = (invitation, now) => now < invitationExpiry(invitation);
