import { wordSet } from './wordSet';

/** Nouns that make a line a job title. */
export const ROLES = wordSet(`
  accountant actor actuary adjuster administrator adviser advisor advocate agent ambassador analyst animator
  appraiser apprentice architect artist assessor assistant associate asst attache attorney auctioneer auditor author
  banker barrister beautician biologist blogger bookkeeper broker buyer candidate captain cardiologist cashier cco ceo
  cfo chair chairman chairperson chairwoman chancellor chef chemist chief chiropractor cio ciso clerk cmo coach
  cofounder commissioner concierge consul consultant contractor controller coo coordinator copywriter correspondent
  cosmetologist counsel counsellor counselor cpo creator cro cso cto curator dean dentist dermatologist designer
  detective developer dgm dietitian director doctor economist editor educator electrician engineer entrepreneur
  esthetician estimator evangelist evp avp svp vp executive expert facilitator fellow filmmaker foreman founder
  freelancer geologist governor hairstylist head hygienist illustrator incharge inspector instructor intern
  interpreter investigator investor journalist lawyer lead leader lecturer liaison librarian manager marketer
  mechanic mediator member mentor merchandiser mgr minister musician negotiator notary nurse nutritionist officer
  operator optician optometrist organiser organizer originator orthodontist owner paralegal partner pastor
  pediatrician pharmacist photographer physician physicist physiotherapist pilot planner plumber postdoc practitioner
  presenter president principal producer professor programmer promoter proprietor proprietress provost psychiatrist
  psychologist psychotherapist publisher realtor receptionist recruiter registrar rep reporter representative
  researcher salesman salesperson scholar scientist secretary sergeant solicitor speaker specialist statistician
  strategist student stylist superintendent supervisor surgeon surveyor teacher technician technologist tester
  therapist trader trainee trainer translator treasurer trustee tutor underwriter veterinarian videographer webmaster
  writer

  arzt arztin architekt architektin assistent assistentin direktor direktorin doktorand doktorandin gesellschafter
  gesellschafterin grunder grunderin inhaber inhaberin ingenieur ingenieurin leiter leiterin leitung prasident
  prokurist prokuristin referent referentin vorstand vorsitzender vorsitzende fotograf fotografin notar

  acheteur acheteuse adjoint adjointe administrateur analyste architecte assistante associe associee avocat avocate
  charge chargee chercheur chercheuse comptable concepteur conseiller conseillere consultante coordinateur
  coordinatrice delegue deleguee developpeur developpeuse directeur directrice dirigeant dirigeante doctorant
  enseignant fondateur fondatrice cofondateur formateur formatrice gerant gerante gestionnaire graphiste infirmier
  infirmiere ingenieure maitre medecin negociateur notaire pdg photographe presidente professeur redacteur
  representant responsable secretaire technicien vendeur

  abogada abogado administrador administradora agente analista arquitecta arquitecto asesor asesora asistente
  catedratico consejero consultor consultora contador contadora coordinador coordinadora delegada delegado
  desarrollador directora disenador disenadora ejecutiva ejecutivo encargada encargado especialista fotografa
  fotografo fundador fundadora cofundador gerente gestor gestora ingeniera ingeniero investigador investigadora jefa
  jefe medica medico profesor profesora programador propietaria propietario psicologa psicologo representante
  secretaria secretario socia socio subdirector subgerente supervisora tecnico vendedor vendedora vicepresidente

  advogada advogado arquiteta arquiteto assessora assistente chefe coordenador coordenadora corretor corretora
  dentista desenvolvedor diretor diretora engenheira engenheiro executiva executivo fisioterapeuta jornalista
  nutricionista pesquisador professora proprietaria proprietario

  addetta addetto amministratore amministratrice architetto avvocato commercialista consulente coordinatore
  direttore direttrice dirigente fondatore geometra impiegato ingegnere progettista responsabile ricercatore titolare

  adviseur advocaat bestuurder eigenaar eigenaresse hoofd makelaar medewerker oprichter vennoot vertegenwoordiger
  voorzitter agare grundare ingenjor konsult konsulent radgivare radgiver saljare leder ejer indehaver vd
  asiantuntija yrittaja doradca dyrektor inzynier kierownik konsultant menedzer prezes przedstawiciel specjalista
  wlasciciel jednatel majitel reditel vedouci zastupce igazgato ugyvezeto vezeto avukat baskan baskani danisman
  danismani koordinator kurucu mimar mudur muduru muhendis muhendisi sorumlusu temsilcisi uzman uzmani yonetici
  yoneticisi direktur kepala manajer pengarah pengurus
  senator congressman congresswoman councillor councilor mayor deacon rabbi imam sommelier barber florist caterer
  carpenter jeweller goldsmith hairdresser decorator landscaper paramedic midwife curator archivist conductor composer
  pianist singer sculptor painter drafter draughtsman machinist dispatcher collector negociador despachante
  coowner cmd agm gm superviser salesmanager handyman stockist welder headmaster rector ambassadeur attachee
  commercant artisan cogerant impiegata ispettore segretaria progettazione agronomo perito contable comprador
  compradora licenciado licenciada notario odontologo odontologa promotor promotora vicepresidenta presidenta
  apoderado auxiliar coordinacion lider encarregado gerencia superintendente empresario empresaria specjalistka
  kierowniczka dyrektorka wlascicielka wspolwlasciciel wiceprezes czlonek koordynator projektant projektantka
  asystent asystentka adwokat radca prawnik ksiegowa ksiegowy handlowiec lekarz technolog analityk programista
  grafik adiunkt naczelnik pelnomocnik ekspert opiekun posrednik reditelka riaditel riaditelka konatel konatelka
  jednatelka manazer manazerka veduci veduca obchodnik poradce poradca specialista inzenyr predseda nakupci
  advokat advokatka asistent asistentka voditelj voditeljica direktorica vodja ravnatelj predsjednik predsednik
  inzenjer inzenir savjetnik svetovalec vlasnik rukovodilac menadzer suradnik odvjetnik prodajalec menedzser
  mernok tanacsado tulajdonos elnok ertekesito kepviselo ugyved munkatars szakerto directoare sef sefa inginer
  consilier reprezentant responsabil presedinte coordonator sefi ortak ortagi yardimcisi yonetmen yonetmeni
  direktoru koordinatoru sorumlu temsilci teknisyen tekniker asistani uyesi saelger selger sjef ingenior
  styreleder innehaver salgschef forstjori framkvaemdastjori radgjafi serfraedingur verkfraedingur insinoori myyja
  suunnittelija juht juhataja juhatuse spetsialist insener vaditajs vaditaja direktors direktore specialists
  inzenieris vadovas vadove vadybininkas vadybininke direktorius inzinierius specialistas inkoper verkoper
  ontwerper ondernemer mededirecteur beheerder directie einkaufer einkauferin geschaftsinhaber teilhaber
  sachverstandiger vertreter konstrukteur komisaris pemilik ketua staf wakil teknisi pimpinan dosen eksekutif
  jurutera pegawai giamdoc truongphong phophong truongban phoban truongnhom truongkhoa kysu luatsu giaosu
  chuyenvien nhanvien giangvien chutich quanly troly ketoan bacsi bacsy
  notariusz redaktor redakteur redakteurin zarzadca responsible pielegniarka polozna doradczyni trener nauczyciel
  wykladowca
`);

/** Endings of compound titles, and of English ones whose space was lost. */
export const ROLE_ENDING =
  /(?:manager|managerin|director|direktor|directeur|engineer|ingenieur|consultant|executive|president|officer|specialist|designer|developer|analyst|assistant|representative|professor|founder|ologist|olog[oae]?|ologin|ologue|peut[ae]?|peutin|therapist|leiter|leiterin|leitung|fuhrer|fuhrerin|fuhrung|fuehrer|berater|beraterin|entwickler|entwicklerin|mitarbeiter|mitarbeiterin|bearbeiter|bearbeiterin|techniker|kaufmann|kauffrau|verkaufer|betreuer|betreuerin|referent|referentin|anwalt|anwaltin|arzt|arztin|meister|fachwirt|beauftragter?|adviseur|medewerker|leider|chef|sjef|ansvarig|johtaja|paallikko|ingenjor|ingenior|konsult|konsulent|leder|ledare|saljare|stjori|juht|vezeto|igazgato|mernok|menedzser|inkoper|vorsitzende?r?)$/;

/** Words of rank or field, which stand beside a role and sometimes replace it. */
export const JOB_QUALIFIERS = wordSet(`
  account accounts acting adjunct administration affairs area assoc board branch business certified chartered client
  clinical commercial communications compliance corporate country creative customer deputy dev development district
  division emeritus engineering export field finance financial freelance general global graduate graphic hr human
  independent inside key licensed managing marketing national operations pre presales procurement product production
  program programme project projects purchasing qa quality regional registered relations relationship research
  resources sales senior sr junior software staff strategic strategy success support talent technical territory ui
  ux vice visiting
  aussendienst einkauf entwicklung geschaftsfuhrender kundenservice technischer verkauf vertrieb wissenschaftlicher
  achats commerciale direction generale technique ventes comercial compras geral operaciones vendas ventas vendite
  verkoop
  assurance application applications channel front end frontend backend fullstack stack partnerships logistics
  sourcing maintenance plant estimating tendering sprzedazy handlowy marketingu zarzadu obchodni obchodny prodeje
  predaja prodaje vanzari satis pazarlama genel ihracat forsaljning salg myynti inkoop acquisti kinhdoanh kythuat
  pemasaran penjualan utama
`);

export const DEPARTMENTS = wordSet(`
  department dept division faculty section unit team abteilung fachbereich fakultat lehrstuhl departement faculte
  departamento depto facultad faculdade dipartimento afdeling
  wydzial dzial katedra oddeleni odjel bolumu departmani divisi bagian vanphong chinhanh
`);
