export { InvitationShell as default } from '@/views/invitations';
