import { baseApi } from '@/shared/api'
import type { AccessTokenBody } from '@contracts/auth/access-token'
import type { RecoverableAccount } from '@contracts/customer/account'
import type {
  EmailVerification,
  PasswordReset,
  RegistrationInput,
} from '@contracts/customer/account-schema'

export const {
  useRegisterCustomerMutation,
  useFindAccountsMutation,
  useResetPasswordMutation,
  useLogOutMutation,
} = baseApi.injectEndpoints({
  endpoints: build => ({
    registerCustomer: build.mutation<AccessTokenBody, RegistrationInput>({
      query: data => ({ method: 'POST', url: '/api/v1/customers', data }),
    }),
    findAccounts: build.mutation<RecoverableAccount[], EmailVerification>({
      query: data => ({
        method: 'POST',
        url: '/api/v1/recovery/accounts',
        data,
      }),
    }),
    resetPassword: build.mutation<null, PasswordReset>({
      query: data => ({
        method: 'POST',
        url: '/api/v1/recovery/password',
        data,
      }),
    }),
    logOut: build.mutation<null, void>({
      query: () => ({ method: 'POST', url: '/api/v1/token/logout' }),
    }),
  }),
})
