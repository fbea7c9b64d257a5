import {
  Baseball,
  Basketball,
  BriefcaseBusiness,
  CalendarDays,
  Football,
  GolfBall,
  GraduationCap,
  HockeyStick,
  Kayak,
  Map,
  Medal,
  MessageSquare,
  PersonSwimming,
  RugbyBall,
  Sparkles,
  SportShoe,
  Swords,
  TennisBall,
  Users,
  Volleyball,
  Whistle,
} from 'lucide-react';

export const AUDIENCES = [
  {
    type: 'student',
    title: 'For Students',
    icon: GraduationCap,
    question: 'Who from our team works in finance in Chicago?',
    answer: 'Find alumni by career and city, see who is open to mentoring, and hear of jobs first.',
  },
  {
    type: 'alumni',
    title: 'For Alumni',
    icon: Medal,
    question: 'Who was number 12 when I played?',
    answer:
      'Look up old teammates by name, year or jersey, and help the players who came after you.',
  },
  {
    type: 'coach',
    title: 'For Coaches',
    icon: Whistle,
    question: 'Who lives near our away game?',
    answer:
      'Keep every class in one place that updates itself, and reach them all with one announcement.',
  },
] as const;

export const SPORTS = [
  { name: 'Baseball', icon: Baseball },
  { name: 'Basketball', icon: Basketball },
  { name: 'Fencing', icon: Swords },
  { name: 'Football', icon: RugbyBall },
  { name: 'Golf', icon: GolfBall },
  { name: 'Hockey', icon: HockeyStick },
  { name: 'Rowing', icon: Kayak },
  { name: 'Soccer', icon: Football },
  { name: 'Swimming', icon: PersonSwimming },
  { name: 'Tennis', icon: TennisBall },
  { name: 'Track', icon: SportShoe },
  { name: 'Volleyball', icon: Volleyball },
];

export const FEATURES = [
  {
    title: 'Team directory',
    icon: Users,
    text: 'Search every class by name, year, jersey, company or city.',
  },
  { title: 'Team map', icon: Map, text: 'See where everyone lives, and who is within a drive.' },
  {
    title: 'Private job board',
    icon: BriefcaseBusiness,
    text: 'Openings from people who already know how you work.',
  },
  {
    title: 'Events',
    icon: CalendarDays,
    text: 'Post a reunion or a coffee, and see who is coming.',
  },
  {
    title: 'Messages and announcements',
    icon: MessageSquare,
    text: 'Write to one teammate, to the alumni or to everyone.',
  },
  {
    title: 'Top Picks',
    icon: Sparkles,
    text: 'Teammates worth meeting, with the reason for each.',
  },
];

export const QUESTIONS = [
  {
    question: 'What does it cost?',
    answer:
      'Nothing. The Early Access plan is free, with unlimited members. We may charge later, and would give ample notice first.',
  },
  {
    question: 'Who can create a team?',
    answer:
      "Anyone with an early-access code: a coach, an alum or a student. Choose Request Early Access, and we will email you one when a place opens. If you are not the coach, you agree to hand ownership to the team's coach whenever they ask.",
  },
  {
    question: 'Who can see my profile?',
    answer:
      'Only the members of that team. You keep a separate profile for each team you are on, and you can hide where you live.',
  },
  {
    question: 'Is this run by my school?',
    answer:
      'No. Athlete Alumni is independent of your school. Sign up with a non-school email, so that you keep your account after you graduate.',
  },
  {
    question: 'Will I get a lot of email?',
    answer:
      'You are told about messages, announcements, jobs and events. Each of the four can be turned off in Settings, or with one click in any email.',
  },
];
