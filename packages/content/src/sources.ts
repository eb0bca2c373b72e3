import { guidelineEdition } from './guideline';

export interface Source {
  title: string;
  publisher: string;
  url: string;
}

/**
 * What the guides, lessons, stories and quiz rest on: resuscitation councils, first-aid societies, governments,
 * journals and the national press. Never a blog or a training firm. The pages are in English, and so are their titles.
 */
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
  ahaThingsToKnow: {
    title: '11 Things to Know to Save a Life With CPR',
    publisher: 'American Heart Association News',
    url: 'https://thompsonhealth.com/Education/Wellness-Hub/Health-News/Latest-Health-News/aha-news-11-things-to-know-to-save-a-life-with-cpr',
  },
  openingAnAirway: {
    title: 'Opening an Airway in an Adult or Child',
    publisher: 'MSD Manuals',
    url: 'https://www.msdmanuals.com/en-in/home/multimedia/figure/opening-an-airway-in-an-adult-or-child',
  },
  cprReview: {
    title: 'Cardiopulmonary resuscitation',
    publisher: 'BMJ',
    url: 'https://doi.org/10.1136/bmj.e6122',
  },
  fitsInArrest: {
    title: 'Seizure-like presentation in OHCA creates barriers to dispatch recognition of cardiac arrest',
    publisher: 'Resuscitation',
    url: 'https://doi.org/10.1016/j.resuscitation.2020.06.036',
  },
  sjaDefibrillator: {
    title: 'Using a defibrillator',
    publisher: 'St John Ambulance Cymru',
    url: 'https://www.sjacymru.org.uk/en/page/using-a-defibrillator',
  },
  anzcorAed: {
    title: 'Guideline 7: Automated External Defibrillation in Basic Life Support',
    publisher: 'Australian and New Zealand Committee on Resuscitation',
    url: 'https://anzcor.org/home/basic-life-support/guideline-7-automated-external-defibrillation-in-basic-life-support',
  },
  aedsForChildren: {
    title: "Adult automated external defibrillators can save children's lives too",
    publisher: 'American Academy of Pediatrics',
    url: 'https://www.newswise.com/articles/adult-automated-external-defibrillators-can-save-childrens-lives-too',
  },
  kidsHealthCpr: {
    title: 'Emergencies: CPR',
    publisher: 'KidsHealth New Zealand',
    url: 'https://kidshealth.org.nz/emergencies-cpr',
  },
  sjaBabyCpr: {
    title: 'Baby first aid guide',
    publisher: 'St John Ambulance',
    url: 'https://www.sja.org.uk/get-advice/free-baby-first-aid-guide/',
  },
  ahaPaediatric2025: {
    title: 'Pediatric Basic Life Support: 2025 Guidelines',
    publisher: 'American Heart Association and American Academy of Pediatrics',
    url: 'https://doi.org/10.1542/peds.2025-074350',
  },
  redCrossUnresponsiveBaby: {
    title: 'Infant unresponsive and breathing',
    publisher: 'Australian Red Cross',
    url: 'https://redcross.org.au/firstaid/basics-children-babies/cpr-infant-unresponsive-and-breathing',
  },
  sjaDrowning: {
    title: 'Drowning',
    publisher: 'St John Ambulance',
    url: 'https://www.sja.org.uk/get-advice/first-aid-advice/breathing-difficulties/drowning/',
  },
  ahaDrowning2024: {
    title: 'Resuscitation Following Drowning: 2024 Focused Update',
    publisher: 'American Heart Association and American Academy of Pediatrics',
    url: 'https://doi.org/10.1542/peds.2024-068444',
  },
  drowningFirstAid: {
    title: 'First Aid: Drowning',
    publisher: 'Ministry of Health, Saudi Arabia',
    url: 'https://www.moh.gov.sa/en/awarenessplateform/FirstAid/Pages/Drowning.aspx',
  },
  redCrossChoking: {
    title: 'First aid for someone who is choking',
    publisher: 'British Red Cross (reprint)',
    url: 'https://healthwell.eani.org.uk/healthtopic/first-aid/someone-who-choking',
  },
  redCrossChokingBaby: {
    title: 'First aid for a baby who is choking',
    publisher: 'British Red Cross',
    url: 'https://redcross.org.uk/first-aid/learn-first-aid-for-babies-and-children/choking-baby',
  },
  ahaChoking2025: {
    title: 'Release on the 2025 CPR guidelines',
    publisher: 'American Heart Association (reprint)',
    url: 'https://myhoustonmajic.com/5411077/cpr-update-reflect-opioid-problem',
  },
  chokingReview: {
    title: 'Review of first aid for choking',
    publisher: 'BMJ Open',
    url: 'https://bmjopen.bmj.com/content/8/Suppl_1/A12.1',
  },
  mayoChoking: {
    title: 'Choking: First aid',
    publisher: 'Mayo Clinic (reprint)',
    url: 'https://www.hancockhealth.org/mayo-health-library/choking-first-aid/',
  },
  redCrossChokingPregnant: {
    title: 'Clearing the airway of a large or pregnant person who is choking',
    publisher: 'American Red Cross (reprint)',
    url: 'https://sharecare.com/health/first-aid-for-choking/clear-airway-large-pregnant-choking',
  },
  chokingAlone: {
    title: 'Choking on a foreign body',
    publisher: 'Thorax',
    url: 'https://doi.org/10.1136/thoraxjnl-2016-209540',
  },
  sjaRecoveryPosition: {
    title: 'Unresponsive and breathing adult',
    publisher: 'St John Ambulance',
    url: 'http://www.sja.org.uk/sja/first-aid-advice/loss-of-responsiveness/unresponsive-and-breathing/adult.aspx',
  },
  recoveryPositionTrial: {
    title: 'Trial of the recovery position and checking breathing',
    publisher: 'Resuscitation',
    url: 'https://doi.org/10.1016/j.resuscitation.2017.03.008',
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
