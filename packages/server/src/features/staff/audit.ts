import { auditSubject } from '../../http';

import { getInvite, getMember } from './queries';

export const MEMBER = auditSubject({
  read: getMember,
  label: member => member.name,
  fields: ['role', 'active', 'branchIds', 'driver'],
});

export const MEMBER_NAME = { ...MEMBER, fields: ['name'] };

export const INVITE = auditSubject({
  read: getInvite,
  label: invite => invite.email,
  fields: ['role', 'branchIds', 'driver'],
});
