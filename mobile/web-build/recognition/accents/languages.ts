interface LanguageFacts {
  /** The letters beyond a to z that it writes. */
  letters: string;
  /** Where cards are written in it, and where its letters cover the local ones. */
  countries: string;
  /** Faker's locales, whose names and towns show what its words look like. */
  locales: string;
}

/** By the name of Tesseract's model. Each knows only its own letters, and reads others confidently and wrongly. */
export const LANGUAGES = {
  eng: {
    letters: '',
    countries: 'US CA GB IE AU NZ ZA IN PK SG MY ID PH HK CN TW JP KR TH AE SA NG KE',
    locales: 'en en_AU en_IN en_NG en_HK id_ID',
  },
  ces: { letters: 'áčďéěíňóřšťúůýž', countries: 'CZ', locales: 'cs_CZ' },
  dan: { letters: 'åæéø', countries: 'DK NO GL', locales: 'da nb_NO' },
  deu: { letters: 'äöüß', countries: 'DE AT CH LI LU', locales: 'de de_AT de_CH' },
  est: { letters: 'äõöüšž', countries: 'EE', locales: '' },
  fra: {
    letters: 'àâäæçèéêëîïñôùûüÿœ',
    countries: 'FR BE CH LU MC CA AL XK MA DZ TN SN CI CM CD BF ML BJ TG GA MG HT RE GP MQ NC PF',
    locales: 'fr fr_CH fr_BE',
  },
  hrv: { letters: 'čćđšž', countries: 'HR SI BA RS ME', locales: 'hr sl_SI sr_RS_latin' },
  hun: { letters: 'áéíóöőúüű', countries: 'HU', locales: 'hu' },
  isl: { letters: 'áæðéíóöúýþ', countries: 'IS FO', locales: '' },
  ita: { letters: 'àèéìòù', countries: 'IT CH SM VA', locales: 'it' },
  lav: { letters: 'āčēģīķļņšūž', countries: 'LV', locales: 'lv' },
  lit: { letters: 'ąčėęįšūųž', countries: 'LT', locales: '' },
  nld: { letters: 'àáâäèéêëìíîïòóôöùúûü', countries: 'NL BE SR', locales: 'nl nl_BE' },
  pol: { letters: 'ąćęłńóśźż', countries: 'PL', locales: 'pl' },
  por: { letters: 'àáâãçéêíóôõú', countries: 'PT BR AO MZ CV', locales: 'pt_PT pt_BR' },
  ron: { letters: 'âăîșț', countries: 'RO MD', locales: 'ro ro_MD' },
  slk: { letters: 'áäčďéíľňóôšťúýž', countries: 'SK', locales: 'sk' },
  spa: {
    letters: 'áéíñóú',
    countries: 'ES AD MX AR BO CL CO CR CU DO EC GT HN NI PA PE PR PY SV UY VE',
    locales: 'es es_MX',
  },
  swe: { letters: 'åäéö', countries: 'SE FI AX', locales: 'sv fi' },
  tur: { letters: 'âçğıİöşü', countries: 'TR AZ', locales: 'tr' },
  vie: {
    letters: 'àáâãăèéêìíòóôõùúýđĩũơưạảấầẩẫậắằẳẵặẹẻẽếềểễệỉịọỏốồổỗộớờởỡợụủứừửữựỳỵỷỹ',
    countries: 'VN',
    locales: 'vi',
  },
} satisfies Record<string, LanguageFacts>;

export type Language = keyof typeof LANGUAGES;

export const ALL_LANGUAGES = Object.keys(LANGUAGES) as Language[];
