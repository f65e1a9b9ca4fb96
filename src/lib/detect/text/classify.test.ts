import type { TextSubtype } from '@lib/document/finding'
import fc from 'fast-check'
import isLuhnNumber from 'validator/lib/isLuhnNumber.js'
import { describe, expect, it } from 'vitest'
import { typedLines } from '../../../../test/typedLines'
import { classify } from './classify'
import { wholeLines } from './layout'
import { pageOf, textOf } from './page'

function found(text: string, angle = 0) {
  const page = pageOf(wholeLines(typedLines(text, angle)))
  return classify(page).map((match) => `${match.subtype}: ${textOf(page, match)}`)
}

/** What must be found, and nothing else, is in [brackets]. */
const EXAMPLES: Record<TextSubtype, string[]> = {
  email: [
    'Write to [maya.t@example.com] today',
    'Mail [hannah. l@example. com] now',
    'Send it to [connor balistreri@web.de]',
    'It is [annabell@example.c\no.uk]',
    'It is [a.correa@acme-\ncorp.io]',
    'Send it to\n[margaret.oconnell@ northbridge-\nlegal.co.uk] please',
    '[christopher.vandenberg1984\n@ protonmail.com]',
    'my mail is [hannah.whitfield.\nprivate @ example.com]',
  ],
  phone: [
    'Ring [+44 20 7946 0857] after 6',
    'Ring [(202) 555-0178].',
    '[06 39 98 14 27]',
    '[089 / 938 84 32]',
    '[612 345 678]',
    'Mobile[+33639 98 1427]',
    'Her number is [+1 327 714\n9221]',
    '[07700 9OO461]',
    'Telefon\t[5550 1234]',
    'Cellulare [341 742 6806]',
    'Gern unter [0171 3920045] 13:22',
    'my number is [020 7946 0958] 13:22',
    'PHONE NUMBER: _[(201) 555-0108]',
    'TEL [1-800-55-SHOE (7463)]',
    '电话[13917264450]',
    'Ring any time [07700 900461]',
  ],
  card: [
    'Use [4111 1111 1111 1111] please',
    '[3782 822463 10005]',
    '[4222222222222]',
    '[4986 7163 3 4294 4718]',
    '[60111111111118]',
    'Use my card [5555 5555\n5555 4444]',
    '[4111 1111 1111 1111] 12/28',
    '[411l 1111 11I1 1111]',
    'Paid with [**** **** **** 4242]',
    'and the card ends in [4417].',
  ],
  address: [
    'We are at [Flat 6, 140\nPennywort Lane, London SE15\n9QZ]',
    '[Pennywort Lane, London SE15\n9QZ]',
    '[Quillon Road\nLeeds LS6 9ZX]',
    '[902WAlderwickSt\nFairhollow, TX 75218]',
    'Come to [14 maple street] now',
    '[BirkenhofstraBe 18, 10409 Berlin]',
    '[12 rue Oberkampf\n75011 Paris]',
    '[Via Roma 12, 00184 Roma]',
    '[Am Brungen 80\n36880 Paulinaburg]',
    "It's [64961 Schmeler Trafficway,\nNew Nels0n, VA 76836-4344]",
    '[PO Box 4410]',
    "C'est au [8 bis allee des Tilleuls, Nantes]",
    '[NO.12,JA_AN SS4C/5,PETALING JAYA]',
    'KEDAI MAJU SDN BHD\n(123456-K)\n[NO. 8, LORONG MERANTI 4,\nTAMAN SERI INDAH,\n30010 IPOH,\nPERAK.]\nTAX INVOICE',
    '[Flat 302, Sai Residency\n4th Cross, Indiranagar\nBengaluru, Karnataka 560038]',
    '[Blk 123 Ang Mo Kio Ave 3\n#05-112\nSingapore 560123]',
    '[ul. Dluga 15 m. 4\n31-147 Krakow]',
    '[Bagdat Caddesi No: 214 Daire 7] 11:21',
    '[1330 Avenue of the Americas, New York, New York 10019]',
    '[64 Arlington Street\nBoston, Mass. 02117]',
    'my addy is [221 baker street apt 4]',
    '收货地址\n[北京市朝阳区建国路88号3单元]',
    '[東京都渋谷区神南1丁目19-11]',
    '[27 Quillon Road\nLeeds LS6 9ZX]\nAvailable Balance',
  ],
  name: [
    '[Hannah Lindqvist]\nActive now',
    'Amazing. I told [Daniel] already',
    'Hi [Oyelaran],',
    'Dear Dr [Lynch],',
    'Kind regards,\n[Zdravko]',
    '[THORNBURY/MAYA]',
    'Thanks to [@maya_t] for this',
    'Nachname\t[Okonkwo]',
    'Passenger\tFlight\n[OKONKWO]\tEX 2417',
    'From: [lsabella Albuquerque]',
    '[Tim de Wit]',
    'Mr. [Neil Thaggard] will call',
    'Name: [Aubrey Plaza]',
    'Name: [Agot Emile Jagerfja11]',
    '[B. VON DER LIPPE]',
    '[R. B. SPELL]',
    '[Bill Kloepfer]',
    '[Maria Lopez] Marketing Manager',
    'they left it with mrs\n[kowalczyk]',
    '[HARGREAVES^MIRIAM]',
    "hey its [tom], is [marcus o'neill] coming",
    'Author: [Tunde Okafor]\n\n\n\nbilling [okafor]-logistics, [OKAFOR] LTD and [tunde]42',
    '收货人\n[王晓明]',
    '氏名\t[山田 花子]',
    '好的,收件人写[陈建国]吗',
    '[Duane DuBuque]',
    '[Anil Agarwal]\n[Jarne wolf]',
    '1. [PROSACCO]',
    'Bringt [Sam] bitte etwas mit?',
    '[Kleopatra Kr6l]',
    'Guest: [Will Okonkwo]\n\n\n\nWe kept a room for [Okonkwo].',
  ],
  secret: [
    'Password: [Tulip! Ladder42]',
    'The streaming password is\n[n0t-my-r3al-pass] by the way',
    'Mot de passe\n[politecostume]',
    'PIN code\t[0962]',
    'And wifi is [Bluebell#2291] 15:25',
    'Wifi password:\t[marmalade]',
    'Password: [correct horse battery staple]',
    'Password: [Xk9mQ2vLp7Rt\n4Wz8Nb3Yc6Hd]',
    'door code? 12:22\n\n\t[4471] 13:23',
    'Current Account . [20-45-77 . 43918275]',
    '[203627] is your verification code.',
    'Your passcode is [028\n165]. It expires soon.',
    'DB _PASSwORD=[marble-otter-7391]',
    'AWS_SECRET_ACCESS_KEY=[wJa l rXUtnFEMI/K7MDENG/bPxRfiCY]',
    '" client _ secret ": "[SOOtqoA JMEypjhiGL BdcL YO fNIfy] ",',
    'Try [kDzTSrcD4GUMCBdE7VUygkZw0Bvlx0Sy]',
    'Pay [DE89 3704 0044 0532 0130 00] today',
    'sort code [53-41-30]',
    'It goes to [GB14 RjRI 3003\n6640 0020 05]?',
    'whats the pin for the garage\n\n\t[6344]',
    'The Wi-Fi key\nis [shabbyfen.]',
    'Temp password for the new account: [uglyplanula]',
    'Member ID\n[PXS929111160]',
    'mysql -u root [-pswT7o5U0oF] shop',
    '[078-05-1120]',
    'Passport number\t[533380006]',
    '[1HGCM82633A004352]',
    'Date of birth: [14.07.1990]',
    '[P<UTOERIKSSON<<ANNA<MARIA<<<<<<<<<<<<<<]\n[L898902C36UTO7408122F1204159ZE184226B10]',
  ],
  booking: [
    'Done. Booking ref is [R4TZ8P]',
    'Quote [TL-47174818] if you ask about this\nbooking.',
    'PNR\tSEAT\n[KQXWMZ]\t17C',
    'Confirmation number\t[HV-88302174]',
    'Buchungscode: [5U2N6Q]\n\n\n\nBitte [5U2N6Q] angeben',
  ],
}

const HARMLESS = [
  'Item code\t7310 4482 9915 0638',
  'ISBN 978-0-00-000002-6',
  'We raised 18 400.50 from 3 250 visitors in 2025-2026',
  '12/03/2026 14:22:09',
  '2014-05-09 07:12',
  'Version 10.2.14.1',
  'The wifi is slow',
  'Listening on 127.0.0.1',
  'commit 9fceb02d0ae598e95dc970b74767f19372d61af8',
  'Error: ECoNNREFUsED at Socket.connect',
  'EXIT 24B\nLeicester Ave',
  'Please mark the date and bill the client',
  'Coupon expiration date 3/31/27',
  'Passport number\nDate of birth',
  '10256 NASI LEMAK\t8.50\n10311 SOYA CINCAU\t1.80\nGST Summary\t0.62\nTotai Arnount\t10.90\nCash\t20.00',
  '配送方式\n普通快递',
  'The key to a light batter is not to stir',
  'Forgot password?\nPassword must contain 8 characters',
  'It is 2 days by road, and the first road opens in March',
  'Senior Product Designer\nAdd to Favourites',
  'Flights to London on Friday',
  'commit 3f9a1c07be52d8e4a6017c9d2b4f8e13a5c7d902',
  '2 @ 3.50',
  'Password\nUsername\nEmail',
]

describe.each(Object.entries(EXAMPLES))('%s', (subtype, examples) => {
  it.each(examples)('%j', (example) => {
    const values = [...example.matchAll(/\[([^\]]*)\]/g)]
    expect(found(example.replace(/[[\]]/g, ''))).toEqual(
      values.map(([, value]) => `${subtype}: ${value}`)
    )
  })
})

function labelled(text: string) {
  const page = pageOf(wholeLines(typedLines(text)))
  return classify(page).map((match) => [
    match.label ?? match.subtype,
    textOf(page, match),
  ])
}

it.each([
  ['ipAddress', 'Last login from [198.51.100.23]'],
  ['ipAddress', 'inet6 [2001:db8:85a3: :8a2e:370:7334]'],
  ['hardwareAddress', 'ether [3c:22:fb:9a:41:d7]'],
  ['serialNumber', 'Serial number\n[F2LXK4Q9HG7J]'],
  ['coordinates', 'Last seen at [51.50735, -0.12776]'],
  ['coordinates', `[48 51'29"N 2 17'40"E]`],
  ['birthDate', 'Born [12 AUGUST/AOUT 74]'],
  ['birthDate', '[1961-03-14] F'],
  ['passportNumber', 'Passport No. [L898902C3]'],
  ['identityNumber', '[11010519491231002X]'],
  ['trackingNumber', 'TRK# [7946 1234 5678]'],
  ['username', 'venmo [@kev-jones22]'],
])('calls it %s in %j', (label, example) => {
  const [, value] = /\[(.*)\]/.exec(example) ?? []
  expect(labelled(example.replace(/[[\]]/g, ''))).toEqual([[label, value]])
})

describe('on an identity paper', () => {
  it('takes every value, whatever the language of its caption', () => {
    const passport = [
      'REPUBLIC OF UTOPIA',
      'Prezime/Surname/Nom\tBroj/Passport No.',
      'HOPE\tL898902C3',
      'Datum rodenja/Date of birth\tSpol/Sex',
      '25.12.1982\tF',
      'Vrijedi do/Date of expiry',
      '01.07.2034',
      '',
      'P<UTOHOPE<<ANNA<<<<<<<<<<<<<<<<<<<<<<<<<<<<<',
    ]
    expect(labelled(passport.join('\n')).sort()).toEqual([
      ['birthDate', '25.12.1982'],
      ['expiryDate', '01.07.2034'],
      ['identityDetail', 'F'],
      ['machineReadableZone', passport.at(-1)],
      ['name', 'HOPE'],
      ['passportNumber', 'L898902C3'],
    ])
  })

  it('still finds what the chat around it says', () => {
    const chat =
      'P<UTOHOPE<<ANNA<<<<<<<<<<<<<<<<<<<<<<<<<<<<<\n\n\n\n\nplease send the card to Maya Thornbury when you can'
    expect(labelled(chat)).toContainEqual(['name', 'Maya Thornbury'])
  })

  it('knows a licence by its title, and leaves the numbers of its fields', () => {
    const licence =
      'DRIVER LICENSE\n\n1 FERRY\n\n3 DOB 01/06/1958\n\n5 DD WDL456DG1234567'
    expect(labelled(licence).map(([, text]) => text)).toEqual([
      'FERRY',
      '01/06/1958',
      'WDL456DG1234567',
    ])
  })
})

it.each(HARMLESS)('leaves %j alone', (text) => {
  expect(found(text)).toEqual([])
})

it('takes an unfamiliar word before a number for its owner', () => {
  expect(found('Muyiwa 07700 900461')).toEqual(['name: Muyiwa', 'phone: 07700 900461'])
})

it('takes what cannot be read beside a caption for its value', () => {
  const lines = typedLines('Full name\tscribble').map((line) =>
    line.text === 'scribble' ? { ...line, confidence: 0.3 } : line
  )
  expect(classify(pageOf(lines)).map(({ subtype }) => subtype)).toEqual(['name'])
})

describe('properties', () => {
  const digit = fc.integer({ min: 0, max: 9 })
  const validCard = (length: fc.Arbitrary<number>) =>
    length
      .chain((count) => fc.array(digit, { minLength: count - 2, maxLength: count - 2 }))
      .map((digits) => {
        const endings = [...'0123456789'].map((last) => `4${digits.join('')}${last}`)
        return endings.find((each) => isLuhnNumber(each)) as string
      })
  const grouped = (digits: string) => digits.replace(/\d{4}(?=\d)/g, '$& ')

  it('finds every valid card number of 13 to 19 digits', () => {
    fc.assert(
      fc.property(
        validCard(fc.integer({ min: 13, max: 19 })),
        fc.boolean(),
        (digits, isGrouped) => {
          const card = isGrouped ? grouped(digits) : digits
          expect(found(`Here it is ${card} thanks`)).toEqual([`card: ${card}`])
        }
      )
    )
  })

  it('still finds a card number with any one digit misread', () => {
    fc.assert(
      fc.property(validCard(fc.constant(16)), fc.nat(15), digit, (digits, at, wrong) => {
        const card = grouped(digits.slice(0, at) + wrong + digits.slice(at + 1))
        expect(found(card)).toEqual([`card: ${card}`])
      })
    )
  })

  it('finds the same on a page turned by any angle', () => {
    const page = 'Surname\tOkonkwo\nPIN\t4821\nAddress\t27 Quillon Road\n\tLeeds LS6 9ZX'
    expect(found(page)).toHaveLength(3)
    fc.assert(
      fc.property(fc.double({ min: 0, max: 2 * Math.PI, noNaN: true }), (angle) => {
        expect(found(page, angle)).toEqual(found(page))
      })
    )
  })

  it('gives ordered matches that lie inside any text and do not overlap', () => {
    const examples = Object.values(EXAMPLES)
      .flat()
      .join(' ')
      .split(/[ [\]]/)
    const word = fc.oneof(fc.constantFrom(...examples), fc.string())
    fc.assert(
      fc.property(fc.array(word, { maxLength: 60, size: 'max' }), (words) => {
        const page = pageOf(typedLines(words.join(' ')))
        const ends = classify(page).flatMap(({ start, end }) => [start, end])
        const bounded = [0, ...ends, page.text.length]
        expect(bounded).toEqual([...bounded].sort((a, b) => a - b))
      }),
      { numRuns: 300 }
    )
  })
})
