import { Link } from 'react-router-dom'
import { ArticleLayout } from '@/components/layout/ArticleLayout'

const SECTIONS = [
  {
    id: 'service',
    title: 'What this site is',
    content: (
      <p>
        Civic Transparency is a non-profit movement run by volunteers. It is not a government body,
        and nothing here is legal advice. The site is free to use. We work to keep it available and
        accurate, but cannot guarantee either.
      </p>
    ),
  },
  {
    id: 'taking-part',
    title: 'Joining and attending',
    content: (
      <ul>
        <li>You must be 18 or older to send a form, and must give your own details.</li>
        <li>
          Members and attendees follow the <Link to="/code-of-conduct">Code of Conduct</Link>.
        </li>
        <li>A chapter may decline a request or remove a member. You may leave at any time.</li>
        <li>
          An event can be moved or cancelled. When it is, we e-mail everyone whose RSVP has an
          address.
        </li>
        <li>The links that we e-mail act in your name, so do not forward them.</li>
      </ul>
    ),
  },
  {
    id: 'reports',
    title: 'Reports and figures',
    content: (
      <p>
        Each report is the work of the chapter that published it. You may quote and link to reports
        and reuse our figures; name the source and check for corrections first. Attached documents
        may belong to others. If a report is wrong or exposes personal data,{' '}
        <Link to="/contact">tell us</Link>, and we will review it and correct or withdraw it in
        public.
      </p>
    ),
  },
  {
    id: 'contributions',
    title: 'What you post',
    content: (
      <p>
        You keep your rights in what you write, and allow us to show it on this site. Post only what
        you are entitled to share. An admin reviews each community post and may remove it.
      </p>
    ),
  },
  {
    id: 'admins',
    title: 'Admin accounts',
    content: (
      <p>
        An account is for one person. Use members' details only for the chapter's work, import only
        people who agreed to be on its list, and keep exports private. We may deactivate an account
        that is misused.
      </p>
    ),
  },
  {
    id: 'misuse',
    title: 'Misuse, law and changes',
    content: (
      <p>
        Do not disrupt the site, send forms in other people's names or try to reach data that is not
        yours. The laws of India govern these terms. When the terms change, the new ones appear on
        this page. The <Link to="/privacy">Privacy Policy</Link> explains how we handle your data.
      </p>
    ),
  },
]

export default function TermsPage() {
  return (
    <ArticleLayout
      label="Using this site"
      title="Terms of Service"
      description="What you can expect from us, and what we ask of you."
      sections={SECTIONS}
    />
  )
}
