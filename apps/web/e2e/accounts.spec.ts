import { addMember, createPerson, createTeam, uniqueEmail } from '../../../tests/support';
import { signUpThroughMail, submitLogIn, submitSignUp } from './steps/accounts';
import { expect, expectAccessible, test } from './support';

const NEW_PASSWORD = 'second wind 2';

const press = (page, name) => page.getByRole('button', { name, exact: true }).click();

const chooseNewPassword = async (page) => {
  await page.getByLabel('New password', { exact: true }).fill(NEW_PASSWORD);
  await page.getByLabel('Confirm new password').fill(NEW_PASSWORD);
};

test('a visitor signs up, opens the link, and returns to the page they wanted', async ({
  page,
  mailbox,
}) => {
  await page.goto('/teams');
  await expect(page.getByRole('button', { name: 'Log In', exact: true })).toBeEnabled();
  await page.getByRole('tab', { name: 'Sign Up' }).click();
  await expectAccessible(page);

  await signUpThroughMail(page, mailbox, { firstName: 'Zoë' });
  await expect(page).toHaveURL('/teams');
  await expect(page.getByRole('link', { name: 'Welcome, Zoë' })).toBeVisible();

  await page.goto('/auth?next=/settings');
  await expect(page).toHaveURL('/settings');
  await page.goto('/auth?next=//elsewhere.test');
  await expect(page).toHaveURL('/');
});

test('a link opened on another device outlasts a scanner and asks for the password', async ({
  openAs,
  mailbox,
  request,
}) => {
  const laptop = await openAs(null);
  await laptop.goto('/auth?next=/teams');
  const person = await submitSignUp(laptop);
  await expect(laptop).toHaveURL(/tab=sent/);
  await laptop.reload();
  await expect(laptop.getByText(person.email)).toBeVisible();
  await expectAccessible(laptop);

  const { links } = await mailbox.waitFor(person.email, /Confirm your email/);
  await expect(await request.get(links[0])).toBeOK();

  const phone = await openAs(null, { viewport: 'phone' });
  await phone.goto(links[0]);
  await phone.getByLabel('Password', { exact: true }).fill('a bad guess 1');
  await press(phone, 'Confirm My Email');
  await expect(phone.getByText('That is not the password you chose')).toBeVisible();
  await expectAccessible(phone);
  await phone.getByLabel('Password', { exact: true }).fill(person.password);
  await press(phone, 'Confirm My Email');
  await expect(phone).toHaveURL('/teams');

  await phone.goto(links[0]);
  await expect(phone.getByRole('heading', { name: 'You Are Logged In' })).toBeVisible();
  await laptop.goto(links[0]);
  await expect(laptop.getByText('Authentication failed.')).toBeVisible();
  await expect(laptop.getByRole('link', { name: 'Back to Login' })).toBeVisible();
});

test('someone who forgot their password resets it, which logs them in', async ({
  openAs,
  mailbox,
  request,
}) => {
  const { email } = await createPerson();
  const page = await openAs(null, { viewport: 'phone' });
  await page.goto('/settings');
  await submitLogIn(page, { email, password: 'my old one 1' });
  await expect(page.getByText('That email or password is not right.')).toBeVisible();
  await press(page, 'Forgot password?');
  await press(page, 'Send Reset Link');

  const { links } = await mailbox.waitFor(email, /Reset your password/);
  await expect(await request.get(links[0])).toBeOK();
  await page.goto(links[0]);
  await chooseNewPassword(page);
  await expectAccessible(page);
  await press(page, 'Update Password');

  await expect(page.getByText('Password updated successfully!')).toBeVisible();
  await expect(page).toHaveURL('/settings');
});

test('a member changes every setting, then deletes the account', async ({ openAs, mailbox }) => {
  const member = await addMember(await createTeam());
  const page = await openAs(member);
  await page.goto('/settings');

  await page.getByRole('switch', { name: 'Jobs' }).click();
  await expect(page.getByText('Notification preferences saved successfully!')).toBeVisible();
  await page.getByLabel('First name').fill('Samira');
  await press(page, 'Update Name');
  await expect(page.getByRole('link', { name: 'Welcome, Samira' })).toBeVisible();

  await page.getByLabel('Current password').fill(member.password);
  await chooseNewPassword(page);
  await press(page, 'Change Password');
  await expect(page.getByText('Your password was changed')).toBeVisible();

  const email = uniqueEmail();
  await page.getByLabel('New email').fill(email);
  await page.getByLabel('Your password').fill(NEW_PASSWORD);
  await press(page, 'Change Email');
  await page.goto((await mailbox.waitFor(email, /Confirm your new email/)).links[0]);
  await expect(page.getByText(`From now on, log in with ${email}`)).toBeVisible();
  expect((await mailbox.waitFor(member.email, /address was changed/)).text).toContain(email);

  await page.getByRole('link', { name: 'Go to Settings' }).click();
  await expect(page.getByRole('switch', { name: 'Jobs' })).not.toBeChecked();
  await expectAccessible(page);

  await press(page, 'Delete Account');
  await page.getByRole('alertdialog').getByLabel('Your password').fill(NEW_PASSWORD);
  await press(page, 'Delete My Account');
  await expect(page).toHaveURL('/');
  await expect(page.getByText('Your account has been deleted')).toBeVisible();
  await expect(page.getByRole('link', { name: 'Log In / Sign Up' })).toBeVisible();
});
