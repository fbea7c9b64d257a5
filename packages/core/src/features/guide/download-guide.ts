import { noInput } from '@alumni/domain/fields';
import { fileNameOf } from '@alumni/domain/text';

import { defineLimit } from '../../platform/limits';
import { FileReply, defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { settings } from '../../platform/settings';
import { MINUTE } from '../../platform/time';
import { inviteLink } from '../invites';

const guideLimit = defineLimit({ name: 'guides', allowed: 30, per: 10 * MINUTE });

export const downloadGuide = defineRead({
  access: 'team.guide',
  input: noInput,
  run: async ({ account, teamId }) => {
    await guideLimit.take(account.id);
    const { title, inviteCode, inviteToken, requiresApproval } = await db().team.findUniqueOrThrow({
      where: { id: teamId },
    });
    const { appUrl, supportEmail } = settings();
    const invite = { code: inviteCode, link: inviteLink(inviteToken), requiresApproval };

    // The PDF library and its fonts are loaded the first time someone asks.
    const { writeGuide } = await import('./write-guide');
    return new FileReply({
      body: await writeGuide({ teamName: title, invite, appUrl, supportEmail }),
      contentType: 'application/pdf',
      saveAs: `${fileNameOf(title)}_Onboarding_Guide.pdf`,
    });
  },
});
