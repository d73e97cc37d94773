/** Districts and towns that branches are named after. */
export const AREAS = `
서울, 부산, 대구, 인천, 광주, 대전, 울산, 세종, 제주, 경기, 수원, 성남, 용인, 고양, 부천, 안양, 안산, 화성, 평택, 김포, 파주
하남, 광명, 시흥, 군포, 의왕, 과천, 구리, 남양주, 의정부, 청주, 천안, 아산, 전주, 포항, 창원, 김해, 양산, 구미, 경주, 진주
춘천, 원주, 강릉, 속초, 여수, 순천, 목포, 강남, 강북, 강동, 강서, 서초, 송파, 마포, 용산, 종로, 성북, 노원, 도봉, 은평, 양천
구로, 금천, 관악, 동작, 광진, 중랑, 영등포, 동대문, 서대문, 역삼, 선릉, 삼성, 논현, 신논현, 신사, 압구정, 청담, 대치, 도곡
양재, 교대, 방배, 반포, 사당, 이수, 잠실, 석촌, 문정, 가락, 수서, 천호, 성수, 건대, 왕십리, 한남, 이태원, 홍대, 합정, 망원, 연남
신촌, 이대, 공덕, 상암, 여의도, 당산, 문래, 목동, 마곡, 가산, 신도림, 신림, 노량진, 광화문, 시청, 을지로, 명동, 충무로, 종각
혜화, 대학로, 수유, 미아, 청량리, 판교, 분당, 정자, 서현, 야탑, 광교, 영통, 동탄, 수지, 죽전, 평촌, 범계, 일산, 위례, 미사
다산, 송도, 청라, 부평, 서면, 해운대, 센텀, 광안리, 남포, 동래, 동성로, 둔산, 유성, 상무, 코엑스, 가로수길, 테헤란로
seoul, busan, jeju, incheon, gangnam, yeoksam, seolleung, samseong, sinsa, apgujeong, seocho, jamsil
seongsu, hannam, itaewon, hongdae, hapjeong, mangwon, yeonnam, sinchon, mapo, yeouido, jongno
gwanghwamun, euljiro, myeongdong, yongsan, pangyo, bundang, ilsan, songdo, haeundae, seomyeon
`

/** Trade words that are also places, where another trade's chain can have a branch. */
export const LANDMARKS = `
병원, 의료원, 대학교, 학교, 터미널, 공항, 호텔, 리조트, 백화점, 아울렛, 마트, 시장, 휴게소, 아파트, 오피스텔, 몰, 공원
시네마, 미술관, 박물관, 도서관, 경기장, 체육관
`

/** Many unrelated shops start with these. */
export const COMMON_FIRST_WORDS = `
현대, 롯데, 신세계, 한화, 한국, 대한, 우리, 하나, 신한, 국민, 농협, 중앙, 제일, 행복, 사랑, 동네, 원조, 연세, 고려, 새마을
sk, lg, gs, cj, the, new, korea
`

/** What follows a chain's name without being a branch, and the cuts of it. */
export const COMPANY_WORDS = `
코리아, 코리, 코$, 커피, 컴퍼니, 리테일, 주식회, 주식, 주$, 본사, 온라인, 모바일, 앱, 결제, 주문, 승차권, 예매
korea, coffee, company, com, cokr, kr, inc, ltd, co
`
