/** Words that join a name's parts and come and go with the writer. */
export const JOINING_WORDS = `the and n ltd limited llc inc corp gmbh pvt plc`

/** Words for a kind of place, which people often leave out of its name. */
export const KIND_WORDS = `
restaurant restaurants restaurante ristorante resto cafe caffe cafeteria coffeehouse bar pub bistro bistrot brasserie
trattoria osteria pizzeria taqueria taverna tavern cantina tasca izakaya diner eatery eats kitchen cuisine grill
grille bakery bakeshop boulangerie patisserie pasticceria panaderia pastelaria backerei konditorei gelateria creamery
deli imbiss gasthaus ravintola kahvila lounge house shop store stall cart truck canteen takeaway express buffet
steakhouse brewery roasters roastery hotel inn mess dhaba bhavan darshini warung kedai co company corner centre center
food foods market parlour parlor
餐廳 餐館 飯店 飯館 酒樓 酒家 酒館 酒吧 茶餐廳 茶樓 食堂 小館 小吃店 小吃 麵館 料理 專賣店 咖啡廳 咖啡館 廚房 菜館 食府 本舖 總店
レストラン カフェ 喫茶 居酒屋 酒場 ダイニング キッチン ビストロ トラットリア オステリア リストランテ ベーカリー 専門店 麺屋 麺や 麺処
麺家 麺房 食事処 商店 本店 支店 総本店 製麺所
식당 레스토랑 카페 까페 베이커리 제과점 횟집 반점 회관 가든 분식 포차 주점 다방 키친 하우스 전문점 본점 직영점 본관 별관 가게
ร้านอาหาร ร้าน ครัว คาเฟ่ ภัตตาคาร โภชนา`

/** Dishes, cuisines and the like: every caption has some, so they say little about a place. */
export const EVERYDAY_WORDS = `
pizza pasta burger sandwich taco burrito sushi ramen noodle dumpling dim sum dimsum pho banh bao curry biryani biriyani
dosa dose dosae idli vada thali chaat tiffin masala tandoori naan paneer kebab kabab kabob shawarma falafel gyro doner
bbq barbecue steak chicken beef pork lamb mutton duck fish seafood crab lobster shrimp prawn oyster wing rib meat egg
rice soup salad fries chips fry fried roast hotpot poutine bagel bread toast roll bun pie cake cheesecake cookie donut
doughnut croissant pastry waffle pancake crepe dessert sweet chocolate gelato ice cream cheese butter milk honey mango
coconut chilli chili spice spicy garlic sauce coffee espresso latte tea chai matcha boba bubble juice smoothie beer wine
cocktail drink breakfast brunch lunch dinner snack meal dish feast tapas halal vegan veg vegetarian organic fresh
hot crispy taste flavour flavor gourmet chef traditional
signature original classic family
italian french spanish greek turkish lebanese mexican american caribbean indian chinese japanese korean thai vietnamese
asian mediterranean sichuan cantonese fusion
早餐 午餐 晚餐 早午餐 下午茶 宵夜 甜點 甜品 蛋糕 麵包 咖啡 奶茶 火鍋 燒肉 燒烤 烤肉 烤鴨 牛肉 牛肉麵
牛排 羊肉 豬腳 雞排 雞肉 炸雞 海鮮 水餃 餃子 鍋貼 小籠包 湯包 點心 滷肉飯 炒飯 便當 豆漿 豆花 米粉 米線 麻辣 砂鍋 自助 素食 川菜 湘菜 粵菜
日式 韓式 泰式 港式 台式 義式 手工 傳統 老店 夜市 市場 朋友 一家 味道 美味 生活 日常
私房菜 家常菜 融合菜 東北菜 江浙菜 雲南菜 西餐 中餐 快餐 早茶 燒臘 烤魚 酸菜魚 串串 麻辣燙 烤串 餛飩 包子 煎餅 拌麵 炒麵 蓋飯
套餐 外賣 菜單 正宗 地道 人生
ラーメン 拉麺 らぁ麺 らー麺 中華そば 支那そば つけ麺 つけそば 油そば まぜそば 担々麺 タンメン ちゃんぽん そば 蕎麦 うどん 寿司 焼肉 焼き鳥 焼鳥
やきとり ホルモン とんかつ 天ぷら うなぎ カレー ピザ パスタ ハンバーグ ステーキ チャーシュー チャーハン 定食 鉄板焼 お好み焼 唐揚げ 豚骨
とんこつ 醤油 味噌 煮干し 煮干 背脂 鶏白湯 家系 濃厚 自家製麺 自家製 手打ち 手打 極太 中華 和食 洋食 炭火 個室 大衆 元祖 名物
日本一 ランチ ディナー スイーツ コーヒー 珈琲 スープ ごはん ご飯
鶏そば 塩そば 肉そば 焼きそば 冷やし 台湾 辛味 魚介 鶏ガラ 町中華 牛丼 カツ丼 海鮮丼 おでん もつ鍋 串カツ たこ焼き しゃぶしゃぶ すき焼き
하루 저녁 점심 아침 야식 간식 가족 친구 우리 엄마 아빠 사장님 사람 사랑 행복 감사
여기 다시 바로 처음 시간 동네 골목 시장 거리 바다 하늘 겨울 여름 가을 힐링 감성 분위기
음식 요리 한식 중식 일식 양식 전통 원조 옛날 노포 수제 무한리필 뷔페 정식 백반 집밥 한상 매운 대왕 숯불 철판 구이 볶음 조림 전골 찌개
국수 칼국수 막국수 냉면 라면 라멘 우동 짜장면 짜장 짬뽕 탕수육 만두 김밥 떡볶이 순대 튀김 국밥 해장국 설렁탕 곰탕 갈비탕 감자탕 삼계탕 매운탕
비빔밥 볶음밥 덮밥 김치 된장 부대찌개 두부 고기 불고기 갈비 닭갈비 삼겹살 돼지 흑돼지 한우 소고기 정육 곱창 막창 대창 족발 보쌈 수육 육회 닭발
치킨 통닭 오리 장어 해물 해산물 수산 생선 갈치 고등어 전복 문어 낙지 쭈꾸미 새우 대게 게장 조개 물회 초밥 스시 참치 돈까스 돈가스 카레
피자 파스타 버거 햄버거 스테이크 샌드위치 샐러드 브런치 디저트 케이크 커피 라떼 치즈 맥주 소주 와인 샤브샤브 마라탕
함흥냉면 평양냉면 밀면 쫄면 수제비 육개장 추어탕 청국장 쌀국수 닭강정 닭볶음탕 찜닭 백숙 제육 껍데기 갈비살 등심 양꼬치 오징어 아구찜 꽃게
킹크랩 랍스타 마카롱 도넛 와플 빙수 토스트 베이글 아이스크림 중국집 고깃집 빵집 술집 우리나라 대한민국 한국 이야기 스토리 나들이 데이트
중화요리 회전초밥 핫도그 꼬치 고추장 간장 양념 솥뚜껑 솥밥 쌈밥 주먹밥 도시락 어묵 오뎅 호떡 꽈배기 파전 빈대떡 순두부 콩나물 뼈다귀 도가니
소머리 선지 내장 목살 차돌 생고기 뒷고기 꼼장어 아귀 복어 방어 연어 멸치 꼬막 골뱅이 메밀 소바 텐동 타코 바베큐 이자카야 오마카세
안주 막걸리 즉석 얼큰 가마솥 연탄 화로 화덕 장작
อาหาร ก๋วยเตี๋ยว ข้าวมันไก่ ข้าวซอย ข้าวแกง ข้าวต้ม ข้าว ส้มตำ ผัดไทย ต้มยำ หมูกระทะ ชาบู บะหมี่ ขนมจีน ขนม กาแฟ ซีฟู้ด ไก่ย่าง หมูกรอบ
เนื้อ โจ๊ก บุฟเฟ่ต์ ตลาด`

/** The small talk of food posts, which is as common and is seldom part of a name. */
export const SMALL_TALK_WORDS = `
best top new hidden gem spot viral local street lover foodie food foods eats tasty yummy yum delicious famous popular recipe review
menu special authentic homemade tiktok instagram youtube shorts reel subscribe fyp mukbang vlog asmr sub eng feat
this january february september october november december today tonight weekend
美食 好吃 推薦 探店 必吃 排隊 打卡 測評 踩雷 寶藏 網紅 人均 性價比 新開 新店 開業 分享 體驗 今天 我們 真的 這家 可以 不是 沒有 什麼
這個 一個 還是 就是 終於 喜歡 週末 灣區
人気 最強 最高 絶品 名店 行列 大盛り グルメ おすすめ
맛집 먹방 여행 일상 오늘 주말 추천 최고 인생 진짜 정말 그냥 맛있는 소통 맞팔 스타그램 데일리 도전 리뷰 메뉴 투어 관광 핫플 레시피 편의점
อร่อย รีวิว เจ้าเด็ด เจ้าดัง วันนี้`

/** Parts of an address that many streets share. */
export const STREET_WORDS = `
street st road rd avenue ave av boulevard blvd drive dr lane ln way place pl court ct square sq highway hwy parkway
pkwy terrace crescent circle rue rua avenida calle carrer via viale piazza praca largo travessa strasse str platz weg
jalan jl soi thanon north south east west n s e w ne nw se sw de da do dos das del della di du des la le el of the
saint no nr number ถนน ซอย ถ ซ`

/** Words whose number is not a house number. */
export const UNIT_WORDS = `unit suite ste shop floor fl level block stall stage phase sector ชั้น หมู่`

/** Parts of an address that say where in a building, or beside what. */
export const PREMISES_WORDS = `
ground building bldg near opp opposite next to behind at on in and cross layout city town district station`
