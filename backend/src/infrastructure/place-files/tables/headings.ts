/**
 * The headings that each field goes by, best first, without case, accents or punctuation. Those before a slash also
 * count inside a longer heading, as in "Outlet name". Those after it count only alone.
 */
export const HEADINGS = {
  id: "/ placeid establishmentid businessid facilityid restaurantid fhrsid camis providerid osmid id uuid",
  lat: `lat latitude latitud latitudine breitengrad breedtegraad breddegrad leveysaste enlem lintang широта 緯度 위도
    ละติจูด / geocodelatitude breite szerokoscgeograficzna vido ywgs84 wgs84y gpsy y ycoord coordy pointy py 좌표y`,
  lng: `lng lon longitude longitud longitudine langengrad laengengrad lengtegraad lengdegrad pituusaste boylam bujur
    долгота 經度 경도 ลองจิจูด / long geocodelongitude lange laenge dlugoscgeograficzna kinhdo xwgs84 wgs84x gpsx x xcoord
    coordx pointx px 좌표x`,
  position: `coordinates coordinate coords coordonnees coordenadas koordinaten koordinat koordinater coordinaten latlng
    latlon latlong lnglat lonlat geopoint geolocation geolocalisation georeference gps wkt координаты 經緯度 座標 坐標 위경도 좌표 พิกัด
    / geopoint2d latitudelongitude longitudelatitude position geometry geom thegeom point geo location1 location ubicacion standort
    localisation localizacion localizacao posicion posizione posisjon positie locatie lokalizacja wspolrzedne sijainti
    konum lokasi toado 位置 위치`,
  phone: `phone telephone telefon telefono telefone telefoon puhelin телефон τηλεφωνο 電話 전화 โทรศัพท์
    / tel phonenumber contactphone telefonnummer telefoonnummer telepon dienthoai 연락처`,
  website:
    "website homepage webseite 網址 網站 ホームページ 홈페이지 / websiteurl web www siteweb siteinternet sitioweb sitoweb url",
  instagram: "instagram",
  hours: `hours horaires horario horarios orari offnungszeiten oeffnungszeiten openingstijden 營業時間 영업시간
    / openinghours openingtimes`,
  postcode: `postcode postalcode zip zipcode plz postleitzahl 郵便番号 郵遞區號 우편번호
    / addrpostcode codepostal codigopostal codpostal cep cap cp postnr postnummer`,
  closed: `폐업일 廃業年月日 廃業日 歇業日期 / closed isclosed permanentlyclosed closeddate dateclosed closedon closedat
    closuredate closingdate locationenddate businessenddate ferme datefermeture datedefermeture fechabaja fechadebaja
    fechacierre cerrado fechado dataencerramento datacessazione chiuso geschlossen gesloten`,
  open: "/ open isopen active isactive activo ativo actif aktiv attivo",
  status: `status statut situacion situacao 狀態 狀況 영업상태 статус
    / results result inspectionresult etat etatadministratif etatadministratifetablissement estado estatus stato durum tila`,
  date: "/ inspectiondate dateofinspection activitydate dateinspection fechainspeccion kontrolldatum date fecha datum",
  category: `cuisine category categories kategorie kategori categorie categoria type tipo tipologia activite actividad
    atividade betriebsart branche rubro 業種 業態 営業の種類 類別 ジャンル 소분류명 업태 업종 카테고리 категория
    / cuisinedescription establishmenttype businesstype facilitytype amenity kuche typ art soort rodzaj giro nombreact
    descepigrafe 상권업종소분류명 상권업종대분류명`,
  area: `neighbourhood neighborhood suburb district borough quartier barrio bairro quartiere stadtteil ortsteil
    / area boro bezirk distrito colonia freguesia wijk bydel dzielnica mahalle ilce kecamatan район 行政區 鄉鎮市區 행정동명 시군구명 시군구`,
  city: `city town locality stadt ville commune ciudad municipio cidade comune citta
    / addrcity ort gemeinde localidad poblacion plaats gemeente poststed kommune kunta miasto sehir kota город 縣市 市区町村 市区町村名`,
  house_number: `housenumber houseno streetnumber streetno streetnum / addressnumber buildingnumber buildingno bldgno building
    addrhousenumber hausnummer hausnr hnr huisnummer husnummer husnr numerovoie numeroext numeroexterior civico numerocivico
    huisnr nrdomu numerdomu nrbudynku cislopopisne kapino numeroporta 건물본번지 건물번호 番地 門牌`,
  address_lines:
    "/ addressline2 addressline3 addressline4 address2 address3 adrlinje2",
  address: `address adresse adres adress adresa anschrift direccion domicilio adreca morada endereco indirizzo osoite
    alamat адрес адреса διευθυνση כתובת العنوان 地址 住所 所在地 도로명주소 도로명전체주소 주소 소재지 ที่อยู่
    / fulladdress establishmentaddress businessaddress streetaddress addressline1 address1 addr addrfull adrlinje1 diachi cim`,
  street: `street strasse straat rue voie calle rua logradouro улица
    / streetdirection tipovia tipovial tipodevia typevoie typedevoie tipologradouro streetname addrstreet streettype
    streetsuffix road str straatnaam gata gatenavn vejnavn katu ulica nomvoie libellevoie nomvial nombrevia via cadde sokak jalan
    ulice utca вулиця οδος 도로명 町名 路名`,
  alt_names:
    "/ altnames altname othernames nameen englishname aka alsoknownas knownas alias 英文名稱",
  /** What the sign says, where `name` may be the company's. */
  trading_name: `tradingname tradename tradingas doingbusinessas doingbusinessasname operatingname akaname dbaname dba
    / ta shopsign signname signboard brandname outletname shopname geschaftsbezeichnung tabelaadi nazwahandlowa
    enseigne enseigne1etablissement nomcommercial nombrecomercial nombrefantasia nombredefantasia nomcomercial rotulo
    nomefantasia insegna handelsnaam 屋号 市招名稱 招牌名稱`,
  name: `name nom nome nombre naam navn namn nimi nazwa nazev naziv nama denominazione denominacion название наименование
    назва ονομα επωνυμια שם اسم 店名 店鋪名 施設名 名稱 상호 업소명 사업장명 식당명 ชื่อ
    / placename establishmentname businessname restaurantname facilityname storename premisesname betriebsname betrieb
    bezeichnung restaurant restaurante establishment establecimiento estabelecimento etablissement venue business title
    nev ad adi isim isletmeadi ten tenquan الاسم 이름 명칭 firmenname firma bedrijfsnaam virksomhedsnavn
    legalname companyname razonsocial razaosocial raisonsociale ragionesociale`,
}

/** These may number the rows or mean something else, so they are a house number only beside a street. */
export const BARE_NUMBER =
  "no nr n number num numero nummer house block blk altura дом"

/** With one of these, a longer heading is about something else: "Owner name", "Inspection type", "業種コード". */
export const ANOTHER_SUBJECT = `id code codigo cod key owner contact manager operator inspector inspection violation
  infraction complaint case risk mail mailing billing first last user file country state province county region ward
  authority marital proprietaire propietario titular departement
  カナ コード 코드 代碼 編號 番号 氏名 法人 営業者 負責人`
