/** Words that say what a shop sells. One that starts with a dash counts only where a word ends. */
export const TRADE_WORDS = {
  Food: `
식당, 음식, 한식, 중식, 일식, 양식, 분식, 뷔페, 부페, 레스토랑, 다이닝, 키친, 비스트로, 그릴, 푸드, 맛집, 밥상, 밥집, 한상, 백반, 정식, 도시락, 가든
회관, 반점, 중화, 식탁, 부엌, 주방장, 구내식당, 휴게소, 국밥, 김밥, 덮밥, 비빔밥, 쌈밥, 솥밥, 초밥, 컵밥, 보리밥, 순대, 해장, 설렁탕, 곰탕, 삼계탕
감자탕, 추어탕, 매운탕, 마라, 찌개, 찌게, 전골, 샤브, 훠궈, 육개장, 청국장, 두부, 국수, 냉면, 밀면, 면옥, 제면, 우동, 소바, 메밀, 라멘, 라면, 수제비
짜장, 짬뽕, 만두, 교자, 딤섬, 떡볶이, 튀김, 어묵, 오뎅, 토스트, 핫도그, 샌드위치, 샐러드, 포케, 치킨, 통닭, 닭, 오리, 백숙, 피자, 버거, 파스타
스테이크, 타코, 케밥, 커리, 카레, 돈까스, 돈가스, 카츠, 규동, 텐동, 스시, 참치, 횟집, 회센터, 회수산, 물회, 해물, 조개, 장어, 낙지, 쭈꾸미, 주꾸미
아구, 아귀, 복집, 게장, 대게, 생선구이, 코다리, 고기, 고깃, 갈비, 삼겹, 돼지, 한우, 숯불, 화로, 구이, 곱창, 막창, 대창, 족발, 보쌈, 육회, 꼬치
바베큐, 바비큐, 정육식당, 빈대떡, 포차, 주점, 술집, 주막, 호프, 맥주, 비어, 이자카야, 막걸리, 와인바, 브루어리, 배달, 야식
-밥, -탕, -국, -면, -죽, -찜, -집, -옥, -각, -루, -펍, -식
restaurant, kitchen, dining, diner, bistro, grill, bar, pub, beer, brewery, pizza, pizzeria, burger, chicken, sushi
ramen, noodle, noodles, pasta, taco, tacos, steak, steakhouse, bbq, deli, food, foods, eatery, izakaya, pho, salad
`,
  Cafe: `
커피, 카페, 까페, 다방, 찻집, 티하우스, 티룸, 로스터, 로스팅, 에스프레소, 프레소, 라떼, 베이커리, 베이크, 제과, 제빵, 빵, 빵집, 브레드, 과자점, 케이크, 케익
디저트, 도넛, 도너츠, 베이글, 와플, 마카롱, 쿠키, 타르트, 파티세리, 블랑제리, 크로플, 츄러스, 꽈배기, 호두과자, 호떡, 떡집, 빙수, 젤라또, 아이스크림
요거트, 주스, 쥬스, 스무디, 버블티, 밀크티, 탕후루, 초콜릿, 자판기
cafe, café, caffe, coffee, espresso, roasters, roastery, bakery, bread, bagel, donut, donuts, dessert, gelato, tea, juice
`,
  Groceries: `
마트, 마켓, 슈퍼, 수퍼, 편의점, 식자재, 식품, 식료품, 상회, 유통, 청과, 과일, 야채, 채소, 농산, 농장, 농원, 축산, 정육, 푸줏간, 수산, 건어물, 반찬
쌀, 방앗간, 로컬푸드, 생협, 농협, 축협, 수협, 시장, 직판장, 공판장, 할인점, 매점, 밀키트, 우유
mart, market, supermarket, grocery, groceries
`,
  Transport: `
주유, 석유, 오일, 에너지, 충전소, 전기차, 택시, 개인택, 법인택, 운수, 교통, 여객, 운송, 버스, -고속, 바이크, 지하철, 철도, 메트로, 터미널, 대중교통, 통행료
톨게이트, 도로, 터널, 대교, 주차, 파킹, 세차, 카워시, 카센터, 카센타, 정비, 공업사, 모터스, 자동차, 타이어, 렌터카, 렌트카, 대리운전, 모빌리티, 자전거, 킥보드
taxi, cab, bus, metro, rail, railway, transit, parking, toll, fuel, oil, lpg
`,
  Housing: `
관리비, 관리사무소, 입주자대표, 아파트, 오피스텔, 월세, 임대, 전세, 고시원, 부동산, 중개, -이사, 이삿짐, 인테리어, 설비, 도배, 열쇠, 철물, 보일러, 정수기, 렌탈
세탁, 빨래, 크리닝, 클리닝, 런드리, 청소, 수선, rent, laundry
`,
  Shopping: `
백화점, 아울렛, 면세, 쇼핑, 스토어, 스토아, 상점, 잡화, 소품, 편집샵, 생활용품, 리빙, 가구, 침구, 그릇, 가전, 전자, 컴퓨터, 디지털, 문구, 문방구, 팬시, 완구, 장난감
의류, 패션, 어패럴, 옷, 양복, 속옷, 신발, 슈즈, 제화, 가방, 주얼리, 쥬얼리, 금은방, 안경, 렌즈, 화장품, 코스메틱, 뷰티, 헤어, 미용, 이발, 바버, 살롱
네일, 왁싱, 속눈썹, 펫, 애견, 택배, 우체국, 인쇄, 프린트, 복사, 카피, -몰, -샵
store, shop, mall, outlet, boutique, fashion, apparel, shoes, beauty, hair, salon, barber, nail, optical, electronics
`,
  'Phone & utilities': `
가스, 전기요금, 전기료, 전기세, 전력, 수도요금, 수도료, 상수도, 하수도, 수도사업, 난방, 통신, 텔레콤, 휴대폰, 핸드폰, 알뜰폰, 모바일, 인터넷, 방송, 수신료
공과금, 에너지서비스, telecom, mobile
`,
  Health: `
약국, 병원, 의원, 의료, 클리닉, 메디컬, 보건소, 검진, 치과, 내과, 외과, 안과, 피부과, 소아과, 청소년과, 이비인후, 부인과, 비뇨, 의학과, 신경과, 한방
재활, 통증, 산후조리, 심리상담, 한약, 건강, 홍삼, 영양제, 헬스, 피트니스, 휘트니스, 필라테스, 요가, 크로스핏, 복싱, 주짓수, 수영, 체육, 스포츠센터
마사지, 에스테틱, -짐, pharmacy, drug, drugstore, clinic, hospital, medical, dental, gym, fitness, pilates, yoga, pt
`,
  Leisure: `
시네마, 영화, 극장, 공연, 티켓, 아트홀, 아트센터, 콘서트, 뮤지컬, 미술관, 박물관, 뮤지엄, 갤러리, 전시, 문화재단, 노래, 코노, pc방, 피씨, 피시방, 게임, 오락
만화, 만화카페, 보드게임카페, 보드카페, 키즈카페, pc카페, 방탈출, 볼링, 당구, 골프, 스크린, 컨트리클럽, 테니스, 탁구, 배드민턴, 야구, 풋살, 클라이밍, 스키, 서핑
낚시, 캠핑, 글램핑, 레저, 스포츠, 경기장, 호텔, 모텔, 펜션, 리조트, 스테이, 게스트하우스, 민박, 여행, 투어, 관광, -항공, 항공사, 항공권, 공항, 테마파크, 워터파크
공원, 동물원, 수목원, 휴양림, 아쿠아리움, 케이블카, 사우나, 찜질, 목욕, 목욕탕, 온천, -스파, 사진, 포토, 스튜디오, 공방, 복권, 로또
cinema, theater, theatre, ticket, tickets, museum, hotel, hotels, hostel, resort, inn, travel, tour, tours, air, airlines
airways, golf, cc, bowling, game, games, karaoke, pc, spa
`,
  Subscriptions: `구독, 멤버십, 멤버쉽, 정기결제, 신문, 일보, subscription, subscr, membership, premium`,
  'Gifts & occasions': `
꽃집, 꽃배달, 꽃방, 화원, 플라워, 화환, 선물, 기프트, 답례, 웨딩, 예식, 컨벤션, 장례, 축의, 부의, 조의, 경조, 후원, 기부, 헌금, 교회, 성당, -꽃
flower, flowers, florist, gift, gifts, wedding, donation
`,
  Education: `
학원, 교습, 공부방, 과외, 학습, 교육, 에듀, 아카데미, 어학, 영어, 수학, 논술, 피아노, 태권도, 합기도, 검도, 독서실, 스터디, 스터디카페, 도서관, 서점, 문고, 서적
책방, 북스, 도서, 출판, 학교, 대학교, 유치원, 어린이집, 등록금, 수강, 문화센터, 토익
academy, school, university, college, course, books, bookstore, study, tuition
`,
  Insurance: `보험, 손보, 화재, 생명, 공제, insurance`,
  Savings: `적금, 청약, 저축, 예금, 펀드, 증권, 연금, 도약계좌, 저금, savings, irp, isa`,
}
