import * as yup from 'yup';
import { channels, choice, email, partial, phone, required, shape, text } from './fields.js';

const password = () =>
    required(yup.string().label('Password').typeError('${label} must be text')).max(
        200,
        '${label} must be at most ${max} characters',
    );
const newPassword = () => password().min(8, '${label} must be at least ${min} characters');

export const signInSchema = shape({ email: required(email()), password: password() });
export const signUpSchema = shape({
    email: required(email()),
    password: newPassword(),
    name: text('Name'),
    locale: text('Locale'),
    invitation: text('Invitation', 200),
});
export const forgotSchema = shape({ email: required(email()) });
export const resetSchema = shape({ token: required(text('Reset link', 200)), password: newPassword() });
export const pushTokenSchema = shape({ token: text('Token', 500) });

export const profileSchema = partial({
    name: text('Name'),
    phone: phone(),
    units: required(choice('Distance unit', ['km', 'mi'])),
    tempUnits: required(choice('Temperature unit', ['C', 'F'])),
    channels: channels(),
    // One switch each, so that two at once cannot undo each other.
    channelsOn: channels(),
    channelsOff: channels(),
    accountId: required(text('Account')),
});
