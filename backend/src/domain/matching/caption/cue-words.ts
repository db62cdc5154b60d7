import { isUnspaced } from "../keys/vocabulary"

/** Words that do the same job in different languages. The model weighs the job, so what it learns in one serves all. */
const CUE_WORDS = {
  /** Comes before a place's name. */
  at: `at called named chez bei beim im en em no na da al alla bij ở tại di ke sa på w в llama llamado chama chamado
    appelle chiama heißt namanya tên 在 叫 叫做 名叫 去 去了 來到 来到 這家 这家 這間 这间 就是 ที่ ชื่อ`,
  visit: `visit visited visiting try tried trying tasting check checked out head headed went found discovered welcome meet
    introducing from probamos visitamos fuimos conocer conhecer fomos testé découvrir provato getestet ghé ăn thử đến nhà
    cobain nyobain mampir makan 吃 試 试 造訪 打卡 探店 มาที่ มากิน พามา ไปกิน 여기는 이곳은 바로`,
  /** Comes after one. */
  does: `is has was just recently serves serve serving offers opened opens located specialises specializes brings never
    es tiene está ofrece abrió fica é tem est propose è si ist hat bietet này là nằm có ini nih
    에서 에서는 입니다 이에요 예요 다녀왔어요 다녀옴 방문 왔어요 왔습니다 갔다 후기 먹방 さん さんへ へ にて に行 でランチ 位於 位于 主打`,
  label: `restaurant place spot venue name where location loc lugar ubicación local onde dónde lieu où dove wo lokasi tempat mekan
    店名 店家 餐廳 餐厅 名稱 名称 坐标 お店 店舗名 店舗 상호 상호명 가게 식당 식당명 장소 매장 매장명 위치 ชื่อร้าน พิกัด`,
  /** A kind of place that the lists for keys lack. */
  kind: `quán tiệm hàng bếp restoran rumah warkop depot kopitiam kopi lokanta lokantası kebapçı taberna bodega asador cervecería
    marisquería parrilla churrascaria boteco padaria confeitaria lanchonete hamburgueria locanda enoteca auberge bouchon
    crêperie comptoir maison casa wirtshaus gasthof stube eetcafé bakehouse smokehouse larder ресторан кафе مطعم
    飯 麵店 面馆 餐室 冰室 茶記 茶记 食坊 小廚 小厨 記 记 閣 阁 軒 轩 樓 楼 坊 齋 苑 庵 家 堂 옥 관 네 루 각`,
  dish: `bún phở bánh cơm lẩu chè mì gà bò ốc nướng trà sữa cháo xôi nem nasi mie bakso ayam sate soto goreng bakar bebek
    martabak laksa mee prata satay tacos birria mariscos hamburguesa hamburguesas pollo carne paella tortilla empanadas
    churros helado postre comida frango pastel açaí sorvete poulet fromage gelato panino köfte pide lahmacun döner schnitzel
    omakase sashimi udon katsu wagyu tempura bento kimchi mochi tart tiramisu brisket sourdough pudding roti pulao chutney
    oota bath bajji bonda kheema 麵 面 菜 肉 粉 鍋 锅 鱼 魚 雞 鸡 湯 汤 饭 粥 餅 饼 丼 麺
    라이스 에이드 쉐이크 스무디 바게트 타르트 크로플 소시지 리조또 미역국 뚝배기 정식 세트 찜 탕 면 밥 빵 죽`,
  /** Comes before a person's name or account. */
  credit: `follow credit credits cr cc thanks thank shoutout by with ft feat featuring photo video pic via chef host dm tag cred
    sigue sígueme gracias con segue siga com avec merci mit cùng bareng 님 님과`,
  recipe: `recipe recipes ingredients homemade diy tbsp tsp preheat method instructions receta ingredientes receita recette
    ingrédients ricetta ingredienti rezept zutaten resep resepi bahan tarifi malzemeler nấu レシピ 作り方 材料 大さじ 食譜 食谱 做法 教程
    自製 레시피 만들기 만들어 재료 집밥 편의점 วิธีทำ สูตร ส่วนผสม рецепт`,
  plural: `spots places restaurants cafes bakeries bars shops stops picks top guide list ranking roundup crawl faves favorites
    favourites lugares restaurantes sitios adresses posti orte những rekomendasi 選 まとめ 合集 懶人包 精選 盘点 모음 곳 รวม`,
  /** Somewhere that is no place to eat. */
  landmark: `mall plaza station mrt park beach airport village district downtown midtown uptown chinatown heights island bay
    tower unit suite floor level outlet branch locations near nagar quận phường 駅 站 店 商圈 百貨 广场 역 동 점 공항 해수욕장 해변 해안 공원 오름 도로 사거리 근처 สาขา ย่าน แถว`,
  /** What a handle has beside the name. */
  filler: `official eat its get hello real nyc ny bk sg my ph uk us usa ca to yyz ldn sf atx dxb hk id vn au mx bcn ig`,
  chatter: `foodporn foodstagram instafood instagood foodies foodblogger blogger photography foryou foryoupage fy explore explorepage
    reels trending trend musttry foodtok tok gram stagram insta daily life vibes ad sponsored invited gifted open hours link bio
    save share comment ep episode part pt tv parati xuhuong kuliner viralvideo 飯テロ 営業時間 定休日 營業時間 電話 영업시간 address phone tel
    intro outro chapters timings price rating icymi pov psa omg ayce lol monday tuesday wednesday thursday friday saturday sunday user`,
  /** Particles, verb endings and the commonest verbs and adverbs, which make a run a clause. */
  grammar: `습니다 합니다 니다 어요 아요 해요 네요 세요 는데 은데 던데 해서 어서 아서 라서 하고 했다 었다 았다 니까 지만 하는 있는 없는 먹는 하게
    해도 려고 면서 까지 부터 보다 처럼 이랑 으로 라는 이라 길래 던 었 았 했 겠 를 너무 완전 역시 그리고 그래서 오랜만 마지막 함께 같이 많이
    제일 가장 유명 좋아 맛있 먹었 먹고 먹을 시작 준비 영업 예약 가격 손님 직원 날씨 기분 생각 이유 정도 가능 혼자 새해
    ました ます でした です ません ください すぎる すぎ てみた ってき だった けど から まで
    真的 終於 终于 居然 竟然 簡直 简直 非常 特别 超級 超级 覺得 觉得 感覺 感觉 已經 已经 還有 还有 但是 因為 因为 知道 一定 必須 必须 值得 不錯 不错
    划算 便宜 吃到 發現 发现 好好 太 啦 呀 喔`,
}

export type Cue = keyof typeof CUE_WORDS

const cues = new Map<string, Cue>()
for (const [cue, words] of Object.entries(CUE_WORDS))
  for (const word of words.split(/\s+/)) cues.set(word, cue as Cue)

/** The word is in lower case, with its accents. */
export const cueOf = (word: string): Cue | undefined => cues.get(word)

export const UNSPACED_CUE = new RegExp(
  [...cues.keys()]
    .filter(isUnspaced)
    .sort((a, b) => b.length - a.length)
    .join("|"),
  "g"
)
