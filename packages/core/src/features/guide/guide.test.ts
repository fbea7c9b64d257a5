import { createTeam } from '@tests/support';
import { extractText } from 'unpdf';
import { expect, it } from 'vitest';

import { downloadGuide } from '.';

const guideFor = async (title) => {
  const team = await createTeam({ title });
  const { file } = await downloadGuide(team.owner, { teamId: team.id });
  const { text } = await extractText(file.body);
  return { team, name: file.saveAs, pages: text.map((page) => page.replace(/\s+/g, ' ')) };
};

it("fills five pages with the team's name, code and link, however long and accented the name", async () => {
  const title = 'Łukasz Żółć Université Women’s Water Polo & Diving';
  const { team, name, pages } = await guideFor(title);

  expect(name).toBe('Lukasz_Zolc_Universite_Women_s_Water_Polo___Diving_Onboarding_Guide.pdf');
  expect(pages).toHaveLength(5);
  for (const page of pages.slice(0, 4)) expect(page).toContain(title);
  for (const page of pages.slice(1, 4)) {
    expect(page).toContain(team.inviteCode);
    expect(page.replaceAll(' ', '')).toContain(`/invite/${team.inviteToken}`);
  }
  expect(pages[0]).not.toContain(team.inviteCode);
  expect(pages[4]).toContain('Should I be following-up or repeating');
});

it('prints what it can of a name that the font cannot print whole', async () => {
  expect((await guideFor('🏀 Nguyễn Hoops')).pages[0]).toMatch(
    /Guide Nguy[ễe]n Hoops Your main goal/,
  );
});
