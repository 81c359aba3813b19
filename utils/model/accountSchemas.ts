import { object, string } from 'yup';
import { email, flag, id, phone, text } from './fields';

const address = () => email().required('E-mail is required');

const secret = (label: string) =>
  string().label(label).strict().typeError(`${label} must be text`).max(1024, `${label} is too long`);

const newPassword = () => secret('Password').min(8, 'Password needs 8 characters or more');

export const signInSchema = object({
  email: address(),
  password: secret('Password').required('Password is required'),
});

export const signUpSchema = object({
  displayName: text('Name', 80),
  email: address(),
  password: newPassword().required('Password needs 8 characters or more'),
});

export const magicLinkSchema = object({ email: address(), resetPassword: flag('Reset password') });

export const magicLinkCheckSchema = object({ token: text('Token', 200) });

export interface MagicLinkCheck {
  email: string;
  /** The account is unconfirmed, so the link would end its password and its other sign-ins. */
  erasesPassword: boolean;
}

export const magicLinkUseSchema = magicLinkCheckSchema.shape({
  password: newPassword(),
  /** Shows that an unconfirmed account is the caller's own, which then keeps its password and sign-ins. */
  currentPassword: secret('Current password'),
});

const linkSecretSchema = object({ secret: text('Link', 200) });

/** A device that repeats its `deviceId` is counted once. */
export const personalLinkSchema = linkSecretSchema.shape({ deviceId: id('deviceId') });

export const passwordChangeSchema = object({
  currentPassword: secret('Current password'),
  password: newPassword().required('Password needs 8 characters or more'),
});

const nameAndPhone = { displayName: text('Name', 80).optional(), phone: phone('Phone') };

export const profileSchema = object({
  ...nameAndPhone,
  notifications: object({
    reminders: flag('Reminders'),
    changes: flag('Changes'),
    tasks: flag('Tasks'),
    chat: flag('Chat'),
    announcements: flag('Announcements'),
  })
    .label('Notifications')
    .typeError('Notifications must be an object')
    .optional(),
});

/** `base` holds what the editor saw of the fields that they change. */
export const profileChangeSchema = profileSchema.shape({
  base: object(nameAndPhone).label('base').typeError('base must be an object').optional(),
});
