import { object } from 'yup';
import { bySection, SECTION_LABELS } from '../sections/sections';
import { choice, email, flag, id, instant, list, phone, text, timeZone } from './fields';
import { LIMITS } from './limits';
import { GUEST_ROLES, LEVELS } from './people';

const updatedAt = () => instant('updatedAt').required('updatedAt is required');

const role = () => choice('Role', GUEST_ROLES);

export const eventSchema = object({
  name: text('Name', 80),
  startAt: instant('Start').required('Start is required'),
  endAt: instant('End').required('End is required'),
  timeZone: timeZone(),
  color: text('Colour', 7).matches(/^#[0-9a-f]{6}$/i, 'Colour must be written as #rrggbb'),
});

/** `requestId` makes a repeated request harmless. */
export const eventCreationSchema = eventSchema.shape({ requestId: id('requestId') });

export const eventChangeSchema = eventSchema

  .partial()
  .shape({ updatedAt: updatedAt(), moveTimeline: flag('moveTimeline') });

export const eventDeletionSchema = eventSchema.pick(['name']);

export const joinSchema = object({
  code: text('Code', 200).optional(),
  invitation: text('Invitation', 200).optional(),
  /** Of a personal link, which the account then replaces. */
  secret: text('Link', 200).optional(),
});

export const invitationSchema = object({ invitation: text('Invitation', 200) });

export const inviteCodeSchema = object({ role: role() });

export const invitationsSchema = object({
  emails: list('E-mail addresses', email('Each e-mail').required(), LIMITS.invitationsAtOnce)
    .min(1, 'Give at least one e-mail address')
    .required('Give at least one e-mail address'),
  role: role().required('Role is required'),
});

export const guestSchema = object({
  displayName: text('Name', 80),
  role: role().required('Role is required'),
  phone: phone('Phone'),
  contactId: id('Contact').nullable(),
  /** Makes a repeated request harmless. */
  requestId: id('requestId'),
});

export const contactGuestsSchema = object({
  contactIds: list('Contacts', id('Contacts').required(), LIMITS.invitationsAtOnce)
    .min(1, 'Choose at least one contact')
    .required('Choose at least one contact'),
  role: role().required('Role is required'),
});

export const dayOfContactSchema = object({
  name: text('Name', 80),
  phone: phone('Phone').required('Phone is required'),
});

export const transferSchema = object({ memberId: id('Member').required('Member is required') });

export const memberChangeSchema = object({
  updatedAt: updatedAt(),
  displayName: text('Name', 80).optional(),
  phone: phone('Phone'),
  role: role(),
  perms: object(bySection((section) => choice(SECTION_LABELS[section], LEVELS)))
    .label('perms')
    .typeError('perms must be an object')
    .optional(),
  canChat: flag('canChat'),
  onMap: flag('onMap'),
  ownTasksOnly: flag('ownTasksOnly'),
});
