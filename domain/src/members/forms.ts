import * as z from 'zod';
import { typed } from '../forms';
import { type Member, memberEdit, memberName, phone } from './schemas';

type Details = Pick<Member, 'name' | 'phone' | 'handicap'>;

export const memberForm = z.object({
  name: memberName,
  phone: typed.optional(phone),
  handicap: typed.signedFigure(memberEdit.shape.handicap.unwrap()),
});

export const memberValues = (member?: Details): z.input<typeof memberForm> => ({
  name: typed.textOf(member?.name),
  phone: typed.textOf(member?.phone),
  handicap: typed.textOf(member?.handicap),
});

/** "Ada Thorne, 07700 900456, handicap 4" */
export const sayMember = (member: Details) =>
  [member.name, member.phone, member.handicap !== null && `handicap ${member.handicap}`]
    .filter(Boolean)
    .join(', ');

export const partingForm = z.object({ name: memberName, ticked: z.array(z.string()) });

export const memberListForm = z.object({ text: z.string() });
