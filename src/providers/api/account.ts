import { DEVICE_TOKENS_HEADER } from '../../../contract/rules/deviceTokens';
import type { Credentials, Member, PasswordChange, Profile, ProfileChange } from '../../../contract/schemas/members';
import type { ForCard } from '../../utils/account/cards';
import { keepDeviceToken, readDeviceTokens } from '../device/deviceTokens';
import { api, cardTags } from './api';
import { shapes } from './shapes';

export const accountApi = api.injectEndpoints({
  endpoints: (build) => ({
    signIn: build.mutation<Member, Credentials>({
      async queryFn(data, _api, _options, send) {
        const headers = { [DEVICE_TOKENS_HEADER]: (await readDeviceTokens()).join(',') };
        const reply = await send({ method: 'POST', url: '/session', expects: shapes.member, data, headers });
        if (reply.error) return { error: reply.error };
        const { deviceToken, ...member } = reply.data as Member;
        if (deviceToken) await keepDeviceToken(deviceToken);
        return { data: member };
      },
    }),
    profile: build.query<Profile, ForCard>({
      query: ({ card }) => ({ card, url: '/me', expects: shapes.profile }),
      providesTags: cardTags('Profile'),
    }),
    changeProfile: build.mutation<Profile, ForCard & ProfileChange>({
      query: ({ card, ...data }) => ({ card, method: 'PATCH', url: '/me', expects: shapes.profile, data }),
      invalidatesTags: cardTags('Profile', 'History'),
    }),
    changePassword: build.mutation<null, ForCard & PasswordChange>({
      query: ({ card, ...data }) => ({ card, method: 'PUT', url: '/me/password', expects: shapes.nothing, data }),
    }),
  }),
});

export const { useProfileQuery, useChangeProfileMutation, useChangePasswordMutation } = accountApi;
