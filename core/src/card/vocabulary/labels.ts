import { wordSet } from './wordSet';

export const MOBILE_LABELS = wordSet(`
  m c mo mb mob mobile mobil mobiel mobilfunk cell cel cellular celular cellulare cellphone handy hp gsm movil
  portable port telemovel tlm natel kom whatsapp whats
  wa dd didong mobilni mobiltelefon komorka matkapuhelin mobiili mobilos mobilais movel telemovil
`);

export const PHONE_LABELS = wordSet(`
  t p o d ph pho phone phones telephone tel tele tels telf tlf tfno tf tfn telefon telefono telefone telefoon fone fon
  fixe fijo office off direct dir did ddi main work voice call contact desk landline hotline durchwahl buro bureau
  oficina telp puh fones telefones telefonos
  dt sdt dienthoai telepon tlp puhelin telefoni telefonas talr simi zentrale standard switchboard
`);

export const FAX_LABELS = wordSet(`f fx fax faks facsimile telefax telecopie telecopieur efax pager telex`);

/** What stands before a long number that is no phone number. */
export const REFERENCE_LABELS = wordSet(`
  abn account acn bic box bp bre btw cep cif cin cnpj cp cpf crea creci cro crm crp cuit dre ein gst gstin hrb iban
  id isbn iso iva kvk lic licence license nif nip nit nmls npi oab orcid pin plot pobox postbus postcode postfach qq
  reg registration regon rfc ruc rut siren siret steuernummer tax tin tva uid ust vat zip
  mst npwp ico dic krs cvr oib cui gg icq code konto orgnr piva bsb swift
`);

export const OTHER_LABELS = wordSet(`
  e w a email mail courriel correo eposta web website site internet url homepage www http https line no number nr
  free toll home res ext extn
`);

/** What stands before a handle. */
export const SOCIAL_LABELS = wordSet(
  `skype twitter instagram insta ig facebook fb linkedin xing wechat telegram tiktok`,
);
