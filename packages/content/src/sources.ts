import { guidelineEdition } from './guideline';

export interface Source {
  title: string;
  publisher: string;
  url: string;
}

/** What the lessons and the quiz rest on. Titles are the publishers' own, so they are not translated. */
export const sources = {
  singaporeGuidelines: {
    title: `${guidelineEdition.title} ${guidelineEdition.year}`,
    publisher: 'Singapore Medical Journal',
    url: guidelineEdition.url,
  },
  singaporeGuidelines2016: {
    title: 'Basic Cardiac Life Support: 2016 Singapore Guidelines',
    publisher: 'Singapore Medical Journal',
    url: 'http://www.smj.org.sg/article/basic-cardiac-life-support-2016-singapore-guidelines',
  },
  singaporePaediatric: {
    title: 'Singapore Paediatric Resuscitation Guidelines 2021',
    publisher: 'Singapore Medical Journal',
    url: 'http://www.smj.org.sg/article/singapore-paediatric-resuscitation-guidelines-2021',
  },
  shfGuidelines: {
    title: 'New Resuscitation Guidelines',
    publisher: 'Singapore Heart Foundation',
    url: 'https://www.myheart.org.sg/press-and-media/heart-news/new-resuscitation-guidelines/',
  },
  shfSkills: {
    title: 'CPR+AED Lifesaving Skills',
    publisher: 'Singapore Heart Foundation',
    url: 'https://www.myheart.org.sg/world-heart-day/cpraed-lifesaving-skills/',
  },
  shfWomen: {
    title: "Singapore's first female CPR manikin vest",
    publisher: 'Singapore Heart Foundation',
    url: 'https://www.myheart.org.sg/learn/female-cpr-manikin-vest/',
  },
  shfInfants: {
    title: 'National Life Saving Day 2022',
    publisher: 'Singapore Heart Foundation',
    url: 'https://www.myheart.org.sg/hearty-events/national-life-saving-day-2022/',
  },
  heartAttackOrArrest: {
    title: 'Using an AED to save lives',
    publisher: 'The Straits Times',
    url: 'https://www.straitstimes.com/singapore/health/using-an-aed-to-save-lives',
  },
  cprLiteracy: {
    title: 'CPR literacy',
    publisher: 'HealthXchange (SingHealth)',
    url: 'https://www.healthxchange.sg/news/cpr-literacy-little-room-for-ignorance-on-a-matter-of-life-and-death',
  },
  singaporeCourseNotes: {
    title: 'CPR + AED',
    publisher: "A learner's course notes",
    url: 'https://coggle.it/diagram/Xv15uB6B53wwPKnJ/t/cpr-%2B-aed',
  },
  rcukAdult: {
    title: 'Adult basic life support Guidelines 2021',
    publisher: 'Resuscitation Council UK',
    url: 'https://www.resus.org.uk/library/2021-resuscitation-guidelines/adult-basic-life-support-guidelines',
  },
  rcukFaq: {
    title: 'FAQs: Basic Life Support (CPR)',
    publisher: 'Resuscitation Council UK',
    url: 'https://www.resus.org.uk/faqs/faqs-cpr/',
  },
  ercSummary: {
    title: 'ERC Guidelines 2021 Excerpts on Adult Basic Life Support',
    publisher: 'Student Nurse Life',
    url: 'https://student-nurse-life.com/tag/erc-guidelines-summary',
  },
  ukUpdate2025: {
    title: "What's New in the 2025 UK Adult Basic Life Support Guidelines?",
    publisher: 'Aid Training',
    url: 'https://aid-training.co.uk/?p=2287',
  },
  ahaUpdate2025: {
    title: 'Understanding the 2025 guideline updates',
    publisher: 'ProTrainings',
    url: 'https://www.protrainings.com/blog/whats-new-in-cpr-and-first-aid-understanding-the-2025-guideline-updates',
  },
  ahaThingsToKnow: {
    title: '11 Things to Know to Save a Life With CPR',
    publisher: 'American Heart Association News',
    url: 'https://thompsonhealth.com/Education/Wellness-Hub/Health-News/Latest-Health-News/aha-news-11-things-to-know-to-save-a-life-with-cpr',
  },
  compressionSteps: {
    title: 'Chest Compression Steps for an Adult',
    publisher: 'cpraedcourse.com',
    url: 'https://cpraedcourse.com/course/hc_fa/4',
  },
  aedHowTo: {
    title: 'How to Use an AED',
    publisher: 'National First Aid (Australia)',
    url: 'https://www.nationalfirstaid.com.au/nfa-textbook/inc/html/57.html',
  },
  brasAndPads: {
    title: 'Bras and defibrillators',
    publisher: 'Action Training (UK)',
    url: 'https://www.findhealthclinics.com/GB/Greater-Manchester/132217630273475/Action-Training-%26-Consultancy-Services',
  },
  pregnancy: {
    title: 'AED And CPR On Pregnant Women',
    publisher: 'Avive',
    url: 'https://avive.life/reports/cardiac-arrest-in-expecting-mothers',
  },
  paediatricSummary: {
    title: 'Pediatric CPR (Child and Infant)',
    publisher: 'savaheart.com',
    url: 'https://savaheart.com/aha-guidelines/pediatric-cpr-child-and-infant',
  },
  openingAnAirway: {
    title: 'Opening an Airway in an Adult or Child',
    publisher: 'MSD Manuals',
    url: 'https://www.msdmanuals.com/en-in/home/multimedia/figure/opening-an-airway-in-an-adult-or-child',
  },
  infantBreaths: {
    title: 'Resuscitation: Baby (under 12 months)',
    publisher: 'National First Aid (Australia)',
    url: 'https://www.nationalfirstaid.com.au/nfa-textbook/inc/html/47.html',
  },
  resuscitatingChildren: {
    title: 'Resuscitating children',
    publisher: 'Bostock Healthcare',
    url: 'https://bostockhealthcare.com/resuscitatingchildren',
  },
  chokingChild: {
    title: 'How to save a choking child',
    publisher: 'The Straits Times (reprint)',
    url: 'http://divaasia.com/article/7719',
  },
  childResponseCheck: {
    title: 'Child & Baby CPR',
    publisher: 'arclakeland.org',
    url: 'http://arclakeland.org/child-baby-cpr.html',
  },
  drowning: {
    title: 'AHA, AAP release updated guidelines for resuscitating drowning victims',
    publisher: 'epocrates',
    url: 'https://www.epocrates.com/online/article/aha-aap-release-updated-guidelines-for-resuscitating-drowning-victims',
  },
  choking: {
    title: 'Choking: First Aid Step By Step',
    publisher: 'Singapore First Aid Training Centre',
    url: 'https://www.firstaidtraining.com.sg/choking-first-aid-step-by-step',
  },
  chokingNotes: {
    title: 'First-aid notes on choking',
    publisher: 'firstaidstjohnambulance.blogspot.com',
    url: 'http://firstaidstjohnambulance.blogspot.com/2016/05',
  },
  lawMinisterReply: {
    title: 'Parliamentary Questions for the Minister for Law',
    publisher: 'hazelpoa.sg',
    url: 'https://hazelpoa.sg/parliamentary-questions-for-the-minister-for-law/',
  },
  helpersAndTheLaw: {
    title: 'No need for Good Samaritan law here',
    publisher: 'TODAY',
    url: 'https://www.todayonline.com/singapore/no-need-good-samaritan-law-here-indranee-rajah',
  },
  riskOfHarm: {
    title: 'Dispatcher-assisted CPR: risks for patients not in cardiac arrest',
    publisher: 'Circulation',
    url: 'https://read.qxmd.com/read/20026780/dispatcher-assisted-cardiopulmonary-resuscitation-risks-for-patients-not-in-cardiac-arrest',
  },
  scdfAmbulance: {
    title: 'SCDF Emergency Medical Services',
    publisher: 'Singapore Civil Defence Force',
    url: 'https://www.scdf.gov.sg/home/about-us/information/scdf-emergency-medical-services',
  },
  dispatchQuestions: {
    title: 'SCDF taps on technology to race against time',
    publisher: 'CNA',
    url: 'https://www.channelnewsasia.com/news/singapore/scdf-taps-on-technology-to-race-against-time-9968678',
  },
  dispatchCoaching: {
    title: 'Nurses help 995 callers',
    publisher: 'The New Paper',
    url: 'https://www.tnp.sg/news/singapore/nurses-help-995-callers-giving-life-saving-aid',
  },
  callerChecklist: {
    title: 'What to do when you have a medical emergency',
    publisher: 'bedtimechat.com',
    url: 'https://bedtimechat.com/parenting/what-to-do-when-you-have-a-medical-emergency',
  },
  aedsAtLiftLobbies: {
    title: 'Reply on AEDs in buildings and public areas, 8 July 2019',
    publisher: 'Ministry of Home Affairs',
    url: 'https://www.mha.gov.sg/mediaroom/parliamentary/written-reply-to-parliamentary-questions-on-automated-external-defibrillators-at-private-buildings-public-buildings-and-in-public-areas-by-mr-k-shanmugam-minister-for-home-affairs-and-minister-for-law/',
  },
  myResponderCases: {
    title: 'Reply on myResponder cases, 22 February 2023',
    publisher: 'Ministry of Home Affairs',
    url: 'https://www.mha.gov.sg/mediaroom/parliamentary/written-reply-to-pq-on-number-and-type-of-cases-reported-or-attended-to-by-the-public-through-the-myresponder-app-in-the-past-five-years',
  },
} satisfies Record<string, Source>;

export type SourceId = keyof typeof sources;
