import { boolean, object, string } from 'yup'

const MIN_PASSWORD_LENGTH = 8

export const credentialsSchema = object({
  create: boolean().default(false),
  email: string()
    .trim()
    .lowercase()
    .required('Enter your email address.')
    .email('Enter an email address such as name@example.com.')
    // Only for a new account: one made earlier with such an address must still sign in.
    .when('create', ([create], email) =>
      create
        ? email.matches(/\.[a-z][a-z\d-]+$/, 'The address needs its ending, such as .com.')
        : email,
    ),
  password: string()
    .required('Enter your password.')
    .when('create', ([create], password) =>
      create
        ? password.min(MIN_PASSWORD_LENGTH, `Use at least ${MIN_PASSWORD_LENGTH} characters.`)
        : password,
    ),
})
