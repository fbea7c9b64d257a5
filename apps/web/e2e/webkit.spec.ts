import { writeFile } from 'node:fs/promises';

import { addMember, createTeam, plainPicture } from '@tests/support';
import { addInvited } from '@tests/support/invitations';
import { addMessage } from '@tests/support/posts';
import { Key } from 'selenium-webdriver';

import { db } from '@alumni/core/platform/runtime';

import { expect, test } from './support';
import { MINI_BROWSER, openWebKit } from './support/webkit';

test.skip(!MINI_BROWSER && !process.env.CI, 'It needs the webkit2gtk-driver and xvfb packages.');

test("in Safari's engine, an alumna joins, adds a photo, sees the map and writes", async ({
  baseURL,
}) => {
  test.slow();
  const team = await createTeam();
  const nell = await addMember(team, {
    firstName: 'Nell',
    classYear: 1974,
    location: 'Chicago, IL',
  });
  const { token } = await addInvited(team);
  const margaret = () =>
    db().membership.findFirstOrThrow({ where: { teamId: team.id, lastName: 'Whitcomb' } });
  const { driver, find, until, press, field, sees, close } = await openWebKit();

  try {
    await driver.get(`${baseURL}/welcome/${token}`);
    await sees("Are you Margaret Whitcomb '74?");
    await press('Yes, That');
    await until(async () => {
      await field('Current city').clear();
      await field('Current city').sendKeys('Denver');
      await find('//*[@role="option"][contains(., "Denver, CO")]').click();
    });
    await find('//label[contains(., "I agree")]/*[@role="checkbox"]').sendKeys(Key.SPACE);
    await press('Join the Team');
    await sees('Nell Tester');
    expect(await driver.getCurrentUrl()).toContain('/directory');

    await driver.get(`${baseURL}/team/${team.id}/edit-profile`);
    const photo = test.info().outputPath('photo.jpg');
    await plainPicture(1800, 1200).jpeg().toFile(photo);
    const save = await find('//button[@type="submit"][not(@disabled)]');
    await field('Profile photo').sendKeys(photo);
    await until(() =>
      find('//*[@role="dialog"]//button[normalize-space()="Save"][not(@disabled)]').click(),
    );
    await sees('Change Photo');
    await save.click();
    await until(async () => expect((await margaret()).photoId).not.toBeNull());

    await driver.get(`${baseURL}/team/${team.id}/maps`);
    await sees('Denver, CO');
    await find('//*[contains(@class, "leaflet-marker-icon")]');

    await addMessage(team, nell, { memberId: (await margaret()).id }, 'Welcome back!');
    await driver.get(`${baseURL}/team/${team.id}/inbox`);
    await until(async () => {
      await find('//button[contains(., "Welcome back!")]').click();
      await field('Your message').sendKeys('Good to be here.', Key.ENTER);
    });
    await until(async () =>
      expect(await db().message.findMany({ where: { recipientId: nell.memberId } })).toMatchObject([
        { content: 'Good to be here.' },
      ]),
    );
  } catch (error) {
    await writeFile(test.info().outputPath('webkit.png'), await driver.takeScreenshot(), 'base64');
    throw error;
  } finally {
    await close();
  }
});
