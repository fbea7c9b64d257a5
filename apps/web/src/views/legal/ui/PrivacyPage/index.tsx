import { LegalPage, type LegalProps } from '../LegalPage';

export const PrivacyPage = ({ tileHost, ...props }: LegalProps & { tileHost: string | null }) => (
  <LegalPage title="Privacy Policy" {...props}>
    <p>
      What you share here is for your team, and is never public. There is no advertising and no
      analytics, and nothing is sold. The service is for people aged 18 and over.
    </p>
    <h2>What we keep</h2>
    <ul>
      <li>
        Your name, email address and notification preferences. A password, if you set one, is kept
        only as a hash.
      </li>
      <li>
        For each team, your profile, photos, messages, posts and RSVPs. Photos lose their location
        and camera details when you upload them.
      </li>
      <li>
        Any feedback you send, with your reply address, and your address and team name if you join
        the waitlist.
      </li>
      <li>Whom you have blocked, and the reports you send.</li>
      <li>The roster that a team&apos;s admins upload, and the invitations they send from it.</li>
      <li>
        Short-lived counts of attempts, to stop guessing. Your network address is in them only in
        scrambled form.
      </li>
    </ul>
    <h2>Who sees it</h2>
    <ul>
      <li>
        Members of a team see your profile and posts on that team. If you hide your places, nobody
        else sees the hometown or location in your profile, admins included. The roster hides them
        too, even after you leave, but its backups keep what the admins entered.
      </li>
      <li>You choose who gets your contact email and phone: teammates, admins only, or nobody.</li>
      <li>
        A conversation is shown only to the two people in it. Either can put the other&apos;s
        messages in a report, which keeps copies until it is settled.
      </li>
      <li>
        A team&apos;s admins also see your sign-in address, every announcement, reports about
        members, and a log of joins, departures and role changes. They can export the directory.
      </li>
      <li>
        Anyone with a team&apos;s invite link sees its name, school, sport, color, crest and banner.
      </li>
      <li>
        Our operator console shows the waitlist, feedback, ownership requests, reports about admins,
        each team&apos;s owner and counts, the name on an account, and the recipients of email that
        has not been delivered. It shows no profiles, and no messages but those in a report. Every
        change an operator makes is logged, and so is looking up an account. Whoever runs the server
        can reach its database and backups.
      </li>
    </ul>
    <h2>If you are on a roster and have not joined</h2>
    <ul>
      <li>
        A team&apos;s admins may keep a record of you: your name, years, playing details and what
        they know of your work and whereabouts. If they choose, the team&apos;s members see it. It
        is never public.
      </li>
      <li>
        Your email address, phone number and the admins&apos; notes are shown only to admins. A
        teammate can suggest an address for you, and nothing is sent to it until an admin approves.
      </li>
      <li>
        A team can send you one invitation and two follow-ups, at least a week apart. We record
        whether each was sent or refused, and never whether you opened it.
      </li>
      <li>
        Whoever has your invitation&apos;s link sees your address and the profile made from your
        record, so please do not forward it.
      </li>
      <li>
        Every invitation has a link that stops them, from that team or from all, with no account. We
        keep your address for that purpose alone, so that a new upload cannot undo your choice.
      </li>
      <li>
        To have your record corrected or deleted, reply to the invitation, or use Give Us Feedback
        and we will ask the team&apos;s owner. The team&apos;s recent roster backups keep it until
        they are replaced, and the note that you were invited, or that your address refused mail,
        then goes within two months of the last mail.
      </li>
    </ul>
    <h2>Outside services</h2>
    <p>
      Email to you passes through our email provider.{' '}
      {tileHost
        ? `On the map page your browser fetches map pictures from ${tileHost}, which sees your network address, this site's name and the area you are looking at. It is sent nothing about any member.`
        : 'Your browser contacts no other site, even for the map.'}
    </p>
    <h2>Cookies and your browser</h2>
    <p>
      Cookies keep you signed in for 30 days, recognize a browser you have signed up or logged in
      with, and carry an early-access code while you create a team. Your browser also keeps drafts
      of forms and messages you have not finished, and which tips you have dismissed.
    </p>
    <h2>Leaving and deleting</h2>
    <p>
      You can download your data in Settings. Leaving a team deletes your profile, photos and
      writing there; your name stays in its admins&apos; log, in any request to own it, and in
      reports by or about you. Deleting your account, in Settings, leaves every team, and also
      deletes your sign-in details, blocks, those requests and reports, feedback, waiting email,
      waitlist entry and any team of which you are the only member. These remain:
    </p>
    <ul>
      <li>A random account number and the date it was deleted.</li>
      <li>
        Entries in teams&apos; logs, and upcoming events of yours that others are attending, under
        the name &quot;Former member&quot;.
      </li>
      <li>
        What others wrote, including their messages to you, and pictures you added to a team&apos;s
        banner, crest or gallery as an admin.
      </li>
      <li>
        Roster records about you, no longer linked to an account, with any address that the admins
        had for you and the note that it was invited.
      </li>
      <li>What an operator did about your account, and when, with no name, address or reason.</li>
      <li>Your choice to stop invitations, if you made one.</li>
      <li>Email that has already been sent, and backups until they are replaced.</li>
    </ul>
    <p>
      When a team is deleted, its name stays in a note to each member, until they dismiss it or a
      year passes. Its early-access request, and what an operator noted about it, stay too.
    </p>
    <h2>Credits</h2>
    <p>
      Place names and positions come from{' '}
      <a href="https://www.geonames.org" rel="noreferrer">
        GeoNames
      </a>
      , under the CC BY 4.0 license.
    </p>
  </LegalPage>
);
