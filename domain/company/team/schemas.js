import {
  emailField,
  knownZone,
  langField,
  nameField,
  optionalEmailField,
  optionalPhoneField,
  phoneField,
  pointFields,
} from '@kerbtime/domain/shared';
import { z } from 'zod';
import { MOST_FLIGHT_MINUTES } from '../flights.js';
import { codeField, COMPANY_CODE_LENGTH, INVITE_CODE_LENGTH } from './codes.js';

// `country` says how to read a phone number that is typed without its country code.

export const MAX_TRAFFIC_PERCENT = 100;

const timezoneField = z
  .string('team.timezoneUnknown')
  .transform((name) => knownZone(name)?.name)
  .pipe(z.string('team.timezoneUnknown'));

export const newCompanySchema = (country) =>
  z.object({
    name: nameField(),
    timezone: timezoneField,
    defaultLang: langField,
    officePhone: optionalPhoneField(country),
  });

/** Where the company's vehicles wait when they have no leg. */
const baseField = z
  .object({ name: nameField(200), ...pointFields })
  .nullable()
  .default(null);

const flightMinutesField = z.int().min(0).max(MOST_FLIGHT_MINUTES).optional();

export const companySettingsSchema = (country) =>
  newCompanySchema(country).extend({
    officeEmail: optionalEmailField,
    trafficPercent: z.int().min(0).max(MAX_TRAFFIC_PERCENT),
    base: baseField,
    beforeDepartureMin: flightMinutesField,
    afterLandingMin: flightMinutesField,
  });

export const driverJoinSchema = (country) =>
  z.object({
    code: codeField(COMPANY_CODE_LENGTH, 'team.codeNotFound'),
    name: nameField(),
    phone: phoneField(country),
  });

export const invitationSchema = z.object({ email: emailField });

export const invitationCodeSchema = z.object({
  code: codeField(INVITE_CODE_LENGTH, 'team.inviteCodeLength'),
});
