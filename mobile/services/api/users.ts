import {
  invitationReplySchema,
  userListSchema,
  userSchema,
  type UserChange,
  type UserDetails,
} from '@lead-capture/core';
import { api, request } from './client';

export const fetchUsers = async () => (await request(userListSchema, { url: '/users' })).users;

export const inviteUser = (data: UserDetails) =>
  request(invitationReplySchema, { method: 'POST', url: '/users', data });

export const resendInvitation = (id: string) =>
  request(invitationReplySchema, { method: 'POST', url: `/users/${id}/invitation`, data: {} });

export const changeUser = (id: string, data: UserChange) =>
  request(userSchema, { method: 'PATCH', url: `/users/${id}`, data });

export const removeUser = (id: string) => api.delete(`/users/${id}`);
