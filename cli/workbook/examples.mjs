import moment from 'moment';

/** @param {number} now A small agency to type over, which needs no pictures. */
export function exampleManifest(now) {
  /** @param {number} days */
  const day = (days) => moment(now).add(days, 'days').format('YYYY-MM-DD');
  /** @param {Record<string, unknown>} ja */
  const inJapanese = (ja) => ({ translations: { ja } });
  const talentIds = ['hana', 'sora'];
  return {
    utcOffset: '+09:00',
    units: [
      { id: 'starlight', name: 'Starlight', order: 1, ...inJapanese({ name: 'スターライト' }) },
    ],
    talents: [
      {
        id: 'hana',
        name: 'Hana Aoi',
        unitId: 'starlight',
        birthday: '04-12',
        colorHex: '#FF5FA8',
        reading: 'あおいはな',
        profile: 'Starlight’s leader, and always the first to rehearsal.',
        greetings: ['There you are!', { text: 'Sleep well.', when: 'night' }],
        ...inJapanese({
          name: '青井 花',
          profile: 'スターライトのリーダー。リハーサルにはいつも一番乗り。',
          greetings: ['待ってたよ！', 'おやすみ。'],
        }),
      },
      {
        id: 'sora',
        name: 'Sora Minami',
        unitId: 'starlight',
        birthday: '10-03',
        colorHex: '#3D8BFF',
        reading: 'みなみそら',
        ...inJapanese({ name: '南 空' }),
      },
    ],
    stories: [
      {
        id: 'first-stage',
        title: 'Before the Curtain',
        talentIds,
        publishedAt: day(-2),
        ...inJapanese({ title: '幕が上がる前に' }),
        pages: [
          { text: 'Five minutes to go.', ...inJapanese({ text: '開演まで、あと五分。' }) },
          { speaker: 'sora', text: 'Did anyone come?', ...inJapanese({ text: '誰か来てる？' }) },
          { speaker: 'hana', text: 'Everyone did!', ...inJapanese({ text: 'みんな来てるよ！' }) },
        ],
      },
    ],
    songs: [
      {
        id: 'first-light',
        title: 'First Light',
        unitId: 'starlight',
        releaseDate: day(-7),
        shopUrl: 'https://shop.example/first-light',
        ...inJapanese({ title: 'ファーストライト' }),
      },
    ],
    officialEntries: [
      {
        id: 'radio-night',
        title: 'Starlight Radio',
        date: day(2),
        time: '21:00',
        kind: 'broadcast',
        talentIds: ['sora'],
        ...inJapanese({ title: 'スターライト・ラジオ' }),
      },
      {
        id: 'first-live',
        title: 'Starlight First Live',
        date: day(28),
        time: '18:00',
        endTime: '20:30',
        kind: 'live',
        talentIds,
        place: 'Harbour Hall',
        ...inJapanese({ title: 'スターライト 1stライブ', place: 'ハーバーホール' }),
      },
    ],
    ticketRounds: [
      {
        id: 'first-live-club',
        event: 'Starlight First Live',
        title: 'Fan club presale',
        kind: 'lottery',
        entryIds: ['first-live'],
        opensAt: `${day(-2)} 12:00`,
        closesAt: `${day(7)} 23:59`,
        resultsAt: `${day(10)} 13:00`,
        payBy: `${day(14)} 23:59`,
        url: 'https://tickets.example/first-live',
        ...inJapanese({ event: 'スターライト 1stライブ', title: 'ファンクラブ先行' }),
      },
    ],
  };
}
