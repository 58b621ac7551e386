import { Link } from 'react-router-dom'
import { ArticleLayout } from '@/components/layout/ArticleLayout'

const SECTIONS = [
  {
    id: 'respect',
    title: 'Treat people with respect',
    content: (
      <ul>
        <li>
          Everyone is welcome, whatever their caste, religion, gender, sexuality, disability,
          language or income.
        </li>
        <li>
          Harassment, threats and unwanted attention have no place in a meeting, a chat group or on
          this site.
        </li>
        <li>Be courteous to officials. Question the decision, and do not insult the person.</li>
      </ul>
    ),
  },
  {
    id: 'evidence',
    title: 'Keep to the evidence',
    content: (
      <ul>
        <li>Say only what the records support, and show where they came from.</li>
        <li>Obtain information lawfully. Never pay a bribe or accept one.</li>
        <li>Ask the body concerned for its answer before you publish.</li>
        <li>When you are wrong, correct it promptly and in public.</li>
      </ul>
    ),
  },
  {
    id: 'independence',
    title: 'Stay independent',
    content: (
      <ul>
        <li>
          Do not use the movement's name, events or lists for a party, a candidate or a business.
        </li>
        <li>
          Tell your chapter if you or your family have an interest in a matter, and step back from
          it.
        </li>
      </ul>
    ),
  },
  {
    id: 'safety',
    title: 'Keep each other safe',
    content: (
      <ul>
        <li>
          Do not reveal who is a member or a source, or share their photograph, without their
          consent.
        </li>
        <li>Remove Aadhaar, PAN and phone numbers from a document before you share it.</li>
        <li>
          Visit sites in company, and leave if you feel unsafe. No finding is worth an injury.
        </li>
      </ul>
    ),
  },
  {
    id: 'reporting',
    title: 'If something goes wrong',
    content: (
      <p>
        Tell your chapter's coordinator, or <Link to="/contact">write to the national team</Link>; a
        chapter's admins cannot read messages sent there. We hear both sides, and may warn someone,
        remove their posts, or remove them from an event, a chapter or an admin role. If anyone is
        in danger, call 112 first.
      </p>
    ),
  },
]

export default function CodeOfConductPage() {
  return (
    <ArticleLayout
      label="How we work together"
      title="Code of Conduct"
      description="It applies to members, admins and guests, at events and online."
      sections={SECTIONS}
    />
  )
}
