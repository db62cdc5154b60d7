/** Islands and other areas that people travel to and that are no town or state: names, country and state, middle, km around it. */
export const TRAVEL_REGIONS = `
Santorini/Σαντορίνη/圣托里尼/산토리니: GR 36.41 25.43 12; Mykonos/Μύκονος: GR 37.45 25.35 10; Crete/Kreta/Κρήτη: GR 35.3 24.9 140;
Corfu/Korfu: GR 39.62 19.85 35; Paros: GR 37.06 25.2 12; Naxos: GR 37.07 25.45 18; Milos: GR 36.72 24.44 12;
Zakynthos/Zante: GR 37.78 20.8 22; Kefalonia: GR 38.2 20.57 30; Sicily/Sicilia/Sizilien/Sicile: IT 37.55 14.15 170;
Sardinia/Sardegna/Sardinien: IT 40.05 9.05 145; Tuscany/Toscana/Toskana: IT 43.45 11.1 130; Puglia/Apulia: IT 41 16.6 190;
Amalfi Coast/Costiera Amalfitana: IT 40.63 14.58 18; Cinque Terre: IT 44.12 9.71 8; Lake Como/Lago di Como: IT 45.99 9.26 25;
Lake Garda/Lago di Garda/Gardasee: IT 45.64 10.68 32; Dolomites/Dolomiti: IT 46.45 11.85 60; Piedmont/Piemonte: IT 45.05 7.9 120;
Umbria: IT 42.97 12.5 70; Emilia-Romagna: IT 44.52 11.05 145; Ischia: IT 40.73 13.9 7;
Mallorca/Majorca: ES 39.61 2.95 55; Menorca/Minorca: ES 39.96 4.08 26; Ibiza/Eivissa: ES 38.98 1.42 22;
Tenerife/Teneriffa: ES 28.29 -16.55 50; Gran Canaria: ES 27.96 -15.59 28; Lanzarote: ES 29.03 -13.63 32;
Fuerteventura: ES 28.4 -14.03 60; Canary Islands/Canarias: ES 28.3 -15.8 250; Andalusia/Andalucía: ES 37.4 -4.7 270;
Catalonia/Cataluña/Catalunya: ES 41.7 1.8 160; Basque Country/País Vasco/Euskadi: ES 43.1 -2.55 80; Galicia: ES 42.8 -8 125;
Costa Brava: ES 41.95 3.1 55; Costa del Sol: ES 36.55 -4.65 75; Algarve: PT 37.15 -8.2 75; Madeira: PT 32.74 -16.97 32;
Azores/Açores: PT 37.78 -25.5 550; Alentejo: PT 38.3 -7.9 130; Douro Valley: PT 41.17 -7.55 55;
Provence: FR 43.75 5.6 115; Corsica/Corse: FR 42.15 9.1 100; Brittany/Bretagne: FR 48.15 -2.9 145; Normandy/Normandie: FR 49.15 0.05 150;
French Riviera/Côte d'Azur: FR 43.6 7.05 65; Alsace: FR 48.3 7.45 100; Burgundy/Bourgogne: FR 47.2 4.4 125;
Cornwall: GB ENG 50.4 -4.9 70; Devon: GB ENG 50.72 -3.8 62; Cotswolds: GB ENG 51.83 -1.9 45; Lake District: GB ENG 54.47 -3.08 35;
Yorkshire: GB ENG 53.95 -1.3 85; Isle of Wight: GB ENG 50.68 -1.3 20; Isle of Skye: GB SCT 57.35 -6.22 45;
Scottish Highlands: GB SCT 57.4 -4.7 140; Bavaria/Bayern: DE 48.9 11.45 210; Black Forest/Schwarzwald: DE 48.2 8.2 80;
Sylt: DE 54.9 8.33 20; Rügen: DE 54.42 13.4 30; Tyrol/Tirol: AT 47.25 11.4 110; Istria/Istra: HR 45.2 13.9 48;
Dalmatia/Dalmacija: HR 43.5 16.45 180; Hvar: HR 43.15 16.65 40; Gozo: MT 36.04 14.25 9; Lofoten: NO 68.15 13.8 65;
Gotland: SE 57.5 18.5 65; Lapland: FI 67.5 26 280; Transylvania: RO 46.4 24.4 160; Cappadocia/Kapadokya: TR 38.64 34.83 45;

Bali/巴厘岛/峇里島/バリ島/발리: ID -8.5 115.17 85; Lombok: ID -8.6 116.32 55; Koh Samui/Ko Samui/เกาะสมุย/苏梅岛: TH 9.51 100 14;
Koh Phangan/Ko Pha Ngan: TH 9.74 100.03 10; Koh Tao: TH 10.09 99.84 5; Koh Lanta: TH 7.58 99.06 15; Koh Phi Phi: TH 7.74 98.77 7;
Koh Chang: TH 12.05 102.33 17; Phu Quoc/富国岛/푸꾸옥: VN 10.22 103.98 28; Ha Long Bay/Halong Bay: VN 20.93 107.08 25;
Langkawi/兰卡威: MY 6.36 99.79 18; Penang/Pulau Pinang/槟城: MY 5.39 100.32 30; Sabah: MY 5.5 117 220; Sarawak: MY 2.5 113 380;
Boracay/长滩岛/보라카이: PH 11.97 121.92 5; Palawan: PH 9.9 118.7 230; Siargao: PH 9.85 126.06 22; Bohol/보홀: PH 9.8 124.15 55;
Sentosa/圣淘沙: SG 1.25 103.83 3; Lantau/大屿山: HK 22.26 113.95 13; Hainan/海南岛: CN 19.2 109.75 150; Yunnan: CN 24.9 101.8 450;
Penghu/澎湖: TW 23.57 119.6 30; Kinmen/金門: TW 24.45 118.37 16; Kenting/墾丁: TW 21.96 120.78 14; Sun Moon Lake/日月潭: TW 23.86 120.91 6;
Okinawa/沖縄/沖繩/오키나와: JP 26.4 127.85 70; Hokkaido/北海道/홋카이도: JP 43.3 142.5 290; Kyushu/九州: JP 32.6 130.85 190;
Shikoku/四国: JP 33.75 133.5 140; Kansai/関西: JP 34.75 135.5 120; Miyakojima/宮古島: JP 24.78 125.32 20;
Hakone/箱根: JP 35.23 139.04 9; Jeju Island/Jejudo/제주도/济州岛/済州島: KR 33.38 126.55 42; Gangwon/강원도: KR 37.7 128.3 110;
Goa: IN 15.4 73.95 58; Kerala: IN 10.3 76.35 300; Rajasthan: IN 26.6 73.85 420; Tamil Nadu: IN 11 78.4 340;
Karnataka: IN 14.5 76 380; Ladakh: IN 34.16 77.58 180;

Maui: US HI 20.8 -156.35 42; Oahu: US HI 21.44 -157.97 38; Kauai: US HI 22.06 -159.52 30; Big Island: US HI 19.6 -155.5 85;
Bay Area/SF Bay Area/San Francisco Bay Area/湾区: US CA 37.65 -122.2 75; Silicon Valley/硅谷: US CA 37.38 -122.03 28;
Napa Valley: US CA 38.43 -122.39 28; Orange County/橙县: US CA 33.7 -117.8 38; Big Sur: US CA 36.27 -121.81 45;
San Gabriel Valley: US CA 34.09 -118.02 22; Lake Tahoe: US 39.09 -120.03 28; Long Island: US NY 40.8 -73.1 105;
Hamptons/The Hamptons: US NY 40.94 -72.3 38; Hudson Valley: US NY 41.7 -73.95 80; Cape Cod: US MA 41.72 -70.25 45;
Martha's Vineyard: US MA 41.4 -70.63 18; Florida Keys: US FL 24.72 -81.05 90; Outer Banks: US NC 35.8 -75.58 85;
Jersey Shore: US NJ 39.8 -74.15 110; Vancouver Island: CA 02 49.5 -125.3 240; Okanagan: CA 02 49.8 -119.52 90;
Muskoka: CA 08 45.1 -79.35 45; Cape Breton: CA 07 46.2 -60.75 95; Yucatán: MX 20.75 -89 160; Riviera Maya: MX 20.55 -87.17 60;
Baja California: MX 31 -115.6 340; Los Cabos: MX 22.98 -109.8 25; Patagonia: AR -45 -70 1100; Galápagos: EC -0.7 -90.35 150;

Zanzibar: TZ -6.13 39.32 50; Cape Winelands: ZA -33.87 18.98 40; Garden Route: ZA -34 22.9 100; Sinai: EG 28.9 34 180;
Yarra Valley: AU 07 -37.68 145.45 28; Mornington Peninsula: AU 07 -38.35 145 30; Hunter Valley: AU 02 -32.77 151.3 35;
Blue Mountains: AU 02 -33.7 150.35 35; Barossa Valley: AU 05 -34.53 138.96 18; Whitsundays: AU 04 -20.27 148.85 35;
Waiheke Island/Waiheke: NZ -36.8 175.08 11`
