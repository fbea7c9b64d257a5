// A module of its own, so that it can be loaded after the page.
export { profileEditSchema } from '@alumni/domain/profiles';
