// What an app draws around a post: the status bar, buttons, counts and the poster's name.
import { isTypoOf } from "../typos"
import { isLevel, type Row } from "./rows"

const anyOf = (...patterns: string[]): RegExp =>
  new RegExp(`^\\P{L}*(?:${patterns.join("|")})\\P{L}*$`, "iu")

const FOLLOW = anyOf(
  "follow(?:ing)?|subscribed?|关注|關注|追蹤|訂閱|フォロー(?:する|中)?|チャンネル登録|팔로우|구독"
)
const BUTTON = anyOf(
  "live|explore|for you|friends|home|inbox|profile|posts?|reels?|shorts|search|shop|subscriptions",
  "share|remix|download|saved?|send|reply|like|dislike|thanks|clip|more|less|description|comments?",
  "overview|reviews|photos|about|menu|directions|start|call|website|nearby|updates|google(?: maps)?",
  "(?:see|show) (?:translation|original|more|less)|add (?:a )?comment.*|send (?:a )?message",
  "推荐|发现|首页|消息|分享|收藏|说点什么|貼文|查看翻譯|總覽|評論|簡介|菜單|相片|儲存|規劃路線",
  "おすすめ|ホーム|投稿|リール|共有|保存|リミックス|オフライン|翻訳を見る|コメント(?:する|を追加)",
  "게시물|릴스|추천|공유|저장|리믹스|번역 ?보기|더 ?보기|댓글 ?(?:추가|달기)"
)
const COUNT = String.raw`\d[\d.,]* ?[kmb万萬千만천]? ?`
const TALLY = new RegExp(
  [
    String.raw`^${COUNT}(?:likes?|views?|comments?|shares?|subscribers|followers)\b`,
    String.raw`^(?:liked by |view (?:all )?\d+ (?:comment|repl))`,
    String.raw`^\d+ ?(?:(?:minute|hour|day|week|month|year)s?|[mhdw]) ago\b`,
    String.raw`^.{0,3}original (?:sound|audio)\b|original audio$`,
    String.raw`^共? ?${COUNT}(?:条评论|則留言|個讚|次观看|回視聴|件のコメント)|^(?:编辑于|いいね\S? ?\d)`,
    String.raw`^(?:좋아요|댓글|조회수) ?\d|^\d+ ?(?:분|시간|일|주|개월|년) ?전`,
  ].join("|"),
  "iu"
)
/** An icon is read as a lone letter. */
const COUNTS_AND_ICONS = /[\d ][万萬千만천]|(?<!\p{L})[a-z口](?!\p{L})/giu
const CLOCK = /^\d?\d[:.]\d\d\b/
/** In the screen's widths. */
const STATUS_BAR = 0.1
const POSTS_ON_SCREEN = 4
const HANDLE = /^[a-z\d]+ ?[._][a-z\d._]+$/
/** The poster's name, with the date on TikTok and the subscribers on YouTube. */
const BYLINE =
  /^.{2,30}(?:[·:•.] ?(?:\d{4}-)?\d\d?-\d\d?|\d[mhdw] ago| [\d.]+[KM])$/

const isClock = ({ text, y }: Row): boolean =>
  y < STATUS_BAR && CLOCK.test(text)
const isControl = ({ text }: Row): boolean =>
  [FOLLOW, BUTTON, TALLY].some((pattern) => pattern.test(text))

/** One word is not enough, since a sign may say "Home" or "Menu". */
export function isScreenshot(rows: Row[]): boolean {
  return rows.some(isClock) || rows.filter(isControl).length > 1
}

/** A screenshot's own rows. Instagram begins a caption with the poster's handle. */
export function withoutChrome(rows: Row[]): Row[] {
  const clock = rows.find(isClock)
  const follows = rows.filter(({ text }) => FOLLOW.test(text))
  const isPoster = (row: Row): boolean =>
    BYLINE.test(row.text) ||
    follows.some((button) => button.x > row.x && isLevel(button, row))
  const isChrome = (row: Row): boolean =>
    isControl(row) ||
    isPoster(row) ||
    (clock !== undefined && row.y < clock.y + clock.height) ||
    !/[\p{L}📍]/u.test(row.text.replace(COUNTS_AND_ICONS, ""))
  const handles = rows
    .filter((row) => isPoster(row) || HANDLE.test(row.text))
    .slice(0, POSTS_ON_SCREEN)
    .map(({ text }) => text.replaceAll(" ", ""))
  const isHandle = (word: string): boolean =>
    handles.some((handle) => isTypoOf(word, handle))
  return rows
    .filter((row) => !isChrome(row))
    .map((row) => ({
      ...row,
      text: row.text
        .replace(/^[a-z\d._]{3,30}(?: _\w{1,9})?/, (word) =>
          isHandle(word) ? "" : word
        )
        .trim(),
    }))
    .filter(({ text }) => text)
}
