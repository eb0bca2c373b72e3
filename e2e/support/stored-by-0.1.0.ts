// What releases 0.1.0 and 0.2.0 keep on a device, under each of its keys, with made-up values. Never edit this to make a test
// pass: people's devices hold these shapes. Raise the record's version and give it an `upgrade`.

/** 5 January 2027, at noon in Singapore. */
export const STORED_AT = 1799121600000;

const session = {
  id: 'kept',
  title: 'Kept course',
  description: 'Bring a towel.',
  venueName: 'Kept Hall',
  venueAddress: '1 Example Road, Singapore 123456',
  area: 'Bishan',
  lat: 1.35,
  lon: 103.85,
  startsAt: '2027-01-12T02:00:00.000Z',
  endsAt: '2027-01-12T03:00:00.000Z',
  capacity: 20,
  seatsTaken: 3,
  language: 'Malay',
  status: 'open',
  contactPhone: '61234567',
  sample: false,
};

const booking = {
  fullName: 'Kept Learner',
  mobile: '91234567',
  email: 'learner@example.com',
  ageBand: '60plus',
  consent: true,
  createdAt: '2027-01-04T04:00:00.000Z',
  calendar: {
    title: 'Kept course',
    location: 'Kept Hall',
    notes: 'A code',
    icsPath: '/api/calendar/kept.ics',
  },
};

const source = { title: 'Kept source', publisher: 'Example Press', url: 'https://example.com/source' };

/** `localStorage` in a browser and AsyncStorage on a phone. Each is kept as the JSON of `{ version: 1, value }`. */
export const smallRecords = {
  deviceId: '8da936fc-41fe-49e9-b9cb-22f7f51b8fa4',
  language: 'en',
  'saved-places': [{ name: 'Grandmother', address: 'Sample Plaza', lat: 1.35, lon: 103.85 }],
  'copy.config': {
    data: {
      number: '9950',
      responderAndroidUrl: 'https://example.com/android',
      responderIosUrl: 'https://example.com/ios',
      countryCode: 'SG',
      videoAssetPath: '/media/emergency/film.mp4',
      compressionRatePerMin: 110,
      photonUrl: 'http://127.0.0.1:1/api/',
      tileUrl: '/api/no-tiles/{z}/{x}/{y}.png',
      retentionDays: 45,
      privacyContact: 'privacy@example.com',
    },
    etag: 'W/"config"',
    fetchedAt: STORED_AT,
  },
  pushChoices: { news: true, bookings: false, unsent: false },

  watched: {
    finished: {
      watchedPct: 95,
      videoUrl: '/uploads/finished.mp4',
      spans: [[0, 57]],
      positionSec: 57,
      updatedAt: 1799035200000,
    },
    begun: {
      watchedPct: 40,
      videoUrl: '/uploads/begun.mp4',
      spans: [[0, 24.5]],
      positionSec: 24.5,
      updatedAt: 1799035200000,
    },
  },
  captions: false,
  'scores.rhythm': [
    { score: 91, playedAt: 1798948800000 },
    { score: 74, playedAt: 1799035200000 },
  ],
  'scores.steps': [{ score: 57, playedAt: 1799035200000 }],
  'scores.quiz': [{ score: 80, playedAt: 1799035200000 }],
  'quiz-streaks': { kept: 2, withdrawn: 1 },
  refresher: { stage: 2, doneAt: 1799035200000 },
  'refresher-reminder': true,

  bookingAttempts: [
    {
      id: '1dd1e6ee-8e03-4882-be5d-2ead8f897209',
      session: { ...session, id: 'unanswered', venueName: 'Unanswered Hall' },
      details: {
        fullName: 'Waiting Learner',
        mobile: '81234567',
        email: 'waiting@example.com',
        ageBand: '40to59',
        consent: true,
      },
      sentAt: 1799035200000,
    },
  ],
  bookingDraft: { fullName: 'Half Typed', mobile: '6123', email: 'half@', ageBand: '18to39' },
  bookingChangesSeen: ['fd6c8457-ec4b-4224-9433-bc184fcdfbde moved 2027-01-04T05:00:00.000Z'],

  reports: [
    {
      id: '7f67f08c-b098-4c1c-891b-864da1dd4858',
      kind: 'missing',
      place: '1 Test Road',
      note: 'The box is empty',
      madeAt: '2027-01-04T04:00:00.000Z',
      outcome: 'sent',
      triedAt: 1799035200000,
    },
    {
      id: 'd1359c32-a2c4-477c-895f-9a610c9f30c3',
      kind: 'moved',
      place: '1 Test Road',
      note: 'By the lift',
      madeAt: '2027-01-04T05:00:00.000Z',
      unsent: {
        id: 'd1359c32-a2c4-477c-895f-9a610c9f30c3',
        kind: 'moved',
        aedId: 'aed-80',
        note: 'By the lift',
        position: { lat: 1.35, lon: 103.85, accuracy: 12 },
        madeAt: '2027-01-04T05:00:00.000Z',
      },
      outcome: 'unreachable',
      triedAt: 1799038800000,
    },
  ],
  reportDraft: { aedId: 'aed-80', kind: 'locked', note: 'After ten' },
};

/** Wrapped in the same way. IndexedDB in a browser, and a file for each on a phone. */
export const largeRecords = {
  'copy.sessions': { data: [{ ...session, id: 'free' }], etag: 'W/"sessions"', fetchedAt: STORED_AT },
  'copy.bookings': {
    data: [
      {
        ...booking,
        id: 'fd6c8457-ec4b-4224-9433-bc184fcdfbde',
        sessionId: 'kept',
        refCode: 'MM37R9',
        status: 'confirmed',
        moved: {
          at: '2027-01-04T05:00:00.000Z',
          fromStartsAt: '2027-01-12T02:00:00.000Z',
          fromVenueName: 'Former Hall',
        },
        session,
      },
      {
        ...booking,
        id: '0b1f6f0e-5a53-4a43-9d6c-0f3a1c2b7e11',
        sessionId: 'off',
        refCode: 'HK2346',
        status: 'cancelled',
        cancelledBy: 'session',
        session: { ...session, id: 'off', venueName: 'Closed Hall', status: 'cancelled' },
      },
    ],
    fetchedAt: STORED_AT,
  },
  'copy.tutorials': {
    data: [
      {
        id: 'finished',
        title: 'Finished film',
        durationSec: 60,
        videoUrl: '/uploads/finished.mp4',
        thumbUrl: '/uploads/finished.webp',
        order: 1,
        summary: '',
        bytes: 4,
        captions: [],
        sources: [],
      },
      {
        id: 'begun',
        title: 'Begun film',
        durationSec: 60,
        videoUrl: '/uploads/begun.mp4',
        thumbUrl: '/uploads/begun.webp',
        order: 2,
        summary: 'A kept summary.',
        bytes: 4,
        captions: [{ from: 0, to: 60, text: 'A kept caption' }],
        sources: [source],
      },
    ],
    etag: 'W/"tutorials"',
    fetchedAt: STORED_AT,
  },
  'copy.games': {
    data: [
      { id: 'rhythm', title: 'Compression Rhythm', kind: 'rhythm', questions: [] },
      {
        id: 'steps',
        title: 'AED Steps',
        kind: 'steps',
        questions: [
          { id: 'one', text: 'Kept first step', reason: 'It comes first.' },
          { id: 'two', text: 'Kept second step', reason: 'It comes second.' },
        ],
      },
      {
        id: 'quiz',
        title: 'Scenario Quiz',
        kind: 'quiz',
        questions: [
          {
            id: 'kept',
            scene: 'flat',
            prompt: 'Is this question kept?',
            rightAnswer: 'It is',
            wrongAnswers: ['It is lost'],
            explanation: 'It was stored.',
            source,
          },
        ],
      },
    ],
    etag: 'W/"games"',
    fetchedAt: STORED_AT,
  },
  'copy.news': {
    data: [
      {
        data: [
          {
            id: 'kept',
            title: 'Kept headline',
            summary: 'A kept summary.',
            body: '## Heading\n\n**Bold** *italic* [link](https://example.com/)\n\n> Quote\n\n1. Item\n\n![Drawing](/uploads/kept.webp)',
            blocks: [
              { type: 'heading', level: 2, spans: [{ text: 'Heading' }] },
              {
                type: 'paragraph',
                spans: [
                  { text: 'Bold ', bold: true },
                  { text: 'italic ', italic: true },
                  { text: 'link', href: 'https://example.com/' },
                ],
              },
              { type: 'quote', spans: [{ text: 'Quote' }] },
              { type: 'list', items: [{ number: 1, depth: 0, spans: [{ text: 'Item' }] }] },
              { type: 'image', url: '/uploads/kept.webp', alt: 'Drawing' },
            ],
            imageUrl: '/uploads/kept.webp',
            imageAlt: '',
            publishedAt: '2027-01-04T04:00:00.000Z',
            updatedAt: '2027-01-04T04:00:00.000Z',
          },
        ],
        etag: 'W/"news"',
      },
    ],
    fetchedAt: STORED_AT,
  },
  'copy.dataSources': {
    data: [{ id: 'mrt-exits', accessedAt: '2026-12-25T04:00:00.000Z' }, { id: 'postal-codes' }],
    etag: 'W/"data-sources"',
    fetchedAt: STORED_AT,
  },
};

/** Plain text, beside the small records. */
export const receipts = {
  'receipt.aeds': '1 1799121600000 W/"aeds"',
  'receipt.places': '1 1799121600000 W/"places"',
};

/** Bytes, here in base64, beside the large records: four made-up AEDs, and the places around them. */
export const snapshots = {
  'snapshot.aeds':
    'Zc7AenWlXB0BAGEABwAAACAAAAAQAAAAEAAAABAAAAAIAAAACAAAAMkAAAAAAAAAAHAhfUIuekIAcCF9Qi56QgBwIX1CLnpCAAAAAAAAAABAJBQAMHUAAAcHAADI+///oI4vBnARAQDQiv//AAAAAEAkFACgji8Gd6AUABCgMAYAAAAAAAAAALIAAADJAAAAIDA5ODAwMS0wMDEJIAsJIDcJIEphbGFuIENvbnRvaAkJCQkgTGV2ZWwgMSBMaWZ0IExvYmJ5CSBteWk4MmFsMwkKIDU2OTAwMS0wMDEJCSA1MwkgRXhhbXBsZSBBdmVudWUgMwkgU2FtcGxlIFBsYXphCQkJCQkKIGFlZC0yMDAJIAkgMQkgVGVzdCBSb2FkCSAJCSAxCTIgQQkgazZmb3dsYzAJCiQ4MAkJCQkJCQkJCU1vbiAtIFN1biAwMDowMC0yMzo1OTsJAAAAAAAAAA==',
  'snapshot.places':
    '8DBvqXCh01sBAHAAEAAAAFUAAAAYAAAADAAAAAwAAAAMAAAADAAAABAAAAAQAAAAEAAAAAgAAAAIAAAACAAAAAgAAAAUAAAAFAAAAAQAAABUZXN0IFJvYWQKSmFsYW4gQ29udG9oCkV4YW1wbGUgQXZlbnVlIDMKMQo3CjUzClNhbXBsZSBQbGF6YQpUZXN0IEhpbGwgTVJUIFN0YXRpb24KQQpCAAAAAAAAAAAAAADRfgEAKg0HAK4iAAABAAAAAAAAAAEAAgACAAIAAAAAAL4N9f/N/kAB7P8AAAAAAAAIIAAAcP6EAzj/ZAAAAAAAAQAAAAIAAAAFAAAAAAAAAAAAAAABAAAAAQAAAAIAAAADAAAAAwAAAAQAAAAFAAAA////////////////BgAAAAcAAAAHAAAACAAAAAkAAACgjAAAZAAAACBIAQBkAAAAMHUAAAAAAAAQJwAAAAAAAPDY//8AAAAAcBEBACBOAAAAAAAA4LH//wAAAAAAAAAABQAAAAAAAAA=',
};

/** The bytes of each downloaded video, by file name. */
export const savedVideos = { '-uploads-finished-mp4.mp4': 'film' };
