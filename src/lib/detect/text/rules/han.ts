// Names and addresses in Chinese and in kanji, which have no capitals or spaces to go by.
import { lineAbove } from '../layout'
import { isHanSurname } from '../lexicon'
import { as, lineAt, type TextPage } from '../page'
import { findAll, findAt, HAN, type TextSpan } from '../patterns'

const AREAS = '省市区區县縣都府県郡镇鎮乡鄉村町'
const STREETS = '路街道巷弄段号號番目栋棟幢楼樓室层層元座'
/** It starts a few characters before the first area or street, and runs to the last number or part. */
const ADDRESS = new RegExp(
  `(?:(?![是在到为址：:的去往])[${HAN}]){1,4}[${AREAS}路街][${HAN}A-Z\\d #-]*[${AREAS}${STREETS}\\d]`,
  'g'
)
const ADDRESS_REST = new RegExp(`[${HAN}]{0,8}\\n[${HAN}A-Z\\d #-]*[${STREETS}\\d]`, 'y')
const POSTCODE = /(?:^|(?<=[T ]))\d{3}-\d{4}(?=\s?[\u4e00-\u9fff]{2,3}[都道府県])/gm
const RUN = new RegExp(`[${HAN}]+(?: [${HAN}]{1,3}(?![${HAN}]))?`, 'g')
const HONORIFIC = /先生|女士|小姐|老师|老師|医生|醫生|经理|經理|同学|同學|様|樣|殿/g

function addressesIn({ text }: TextPage) {
  const countOf = (parts: string, address: string) =>
    [...parts].filter((part) => address.includes(part)).length
  return findAll(text, ADDRESS)
    .filter(({ text: address }) => {
      const parts = countOf(AREAS + STREETS, address)
      return parts >= 3 || (parts === 2 && /\d/.test(address))
    })
    .map(({ start, end, text: address }) => ({
      start,
      // A chat's time follows its text on the same line.
      end:
        text[end] === ':'
          ? start + address.replace(/ ?\d\d?$/, '').length
          : (findAt(text, ADDRESS_REST, end)?.end ?? end),
    }))
}

/** How many characters the name at the start of a text has: a surname and one or two more. */
export function hanNameLength(text: string) {
  const surname = [3, 2, 1].find((length) => isHanSurname(text.slice(0, length)))
  const given = new RegExp(`^ ?[${HAN}]{1,2}`).exec(text.slice(surname))?.[0]
  return surname && given ? surname + given.length : 0
}

/** A surname also starts many ordinary words, so two characters alone need a detail beside them. */
function namesIn(page: TextPage, details: readonly TextSpan[]) {
  const detailLines = details.flatMap(({ start }) => {
    const line = lineAt(page, start)
    return [line, lineAbove(line, page.lines)]
  })
  const alone = findAll(page.text, RUN).filter(({ text, start }) => {
    const line = lineAt(page, start)
    const isName = hanNameLength(text) >= text.length - (text.includes(' ') ? 1 : 0)
    return (
      isName &&
      (detailLines.includes(line) ||
        (text.length > 2 && line.text.length === text.length))
    )
  })
  const addressed = findAll(page.text, HONORIFIC).flatMap(({ start: end }) => {
    const start = [4, 3, 2, 1]
      .map((length) => Math.max(0, end - length))
      .find((at) => {
        const text = page.text.slice(at, end).trimEnd()
        return isHanSurname(text) || hanNameLength(text) === text.length
      })
    return start === undefined || start === end ? [] : { start, end }
  })
  return [...alone, ...addressed]
}

export function hanValues(page: TextPage, details: readonly TextSpan[]) {
  const addresses = [...addressesIn(page), ...findAll(page.text, POSTCODE)]
  return [
    ...addresses.map(as('address')),
    ...namesIn(page, [...details, ...addresses]).map(as('name')),
  ]
}
