import { wordSet } from './wordSet';

/** Words that only addresses use. */
export const STREET_WORDS = wordSet(`
  street road rd avenue ave blvd boulevard highway hwy parkway pkwy freeway expressway suite ste floor flr bldg apt
  crescent plot nagar marg colony enclave pobox postbox address
  strasse str postfach rue chemin impasse allee cedex etage calle avenida avda av carrera carretera ctra paseo piso
  poligono colonia apartado rua rodovia estrada travessa bairro andar cep viale piazza corso postbus ulica mah
  mahallesi cad caddesi sok sokak jalan jl jln
  utca ulice ulici cesta strada bulevardul bulvari aleja osiedle namesti trg kel kec kav komplek kawasan ruko
  gedung diachi toanha phuong
`);

/** Words that start directions to a place. */
export const DIRECTIONS = wordSet(`opp opposite near behind beside proximo frente esquina junto`);

/** Words that name a building or a district, with or without a number. */
export const BUILDING_WORDS = wordSet(`
  apartment apartments arcade bhavan building campus chambers city complex district edificio heights mall mansion plaza
  residence residency square torre tower towers township village
`);

/** Words of an address when a number stands beside them. */
export const NUMBERED_PLACE_WORDS = wordSet(`
  st dr drive lane ln way court ct place pl square sq plaza circle terrace trail park box building tower towers block
  sector phase level room unit flat no house hall complex estate cross main route campus mall shop office km via sala
  col cp bp ul
`);

export const STREET_ENDING =
  /.{3}(?:strasse|str|gasse|platz|allee|straat|laan|plein|gracht|gatan|vagen|veien|vej|gade|gata|katu|nagar|street|avenue)$/;

/** Countries, regions and large cities, written without spaces. */
export const PLACES = wordSet(`
  argentina australia austria bangladesh belgique belgium brasil brazil canada chile china colombia czechrepublic
  danmark denmark deutschland egypt england espana finland france germany ghana greece hongkong hungary india
  indonesia iran ireland israel italia italy japan kenya korea southkorea malaysia mexico morocco nederland
  netherlands thenetherlands newzealand nigeria norway osterreich pakistan peru philippines poland polska portugal
  qatar romania russia saudiarabia schweiz scotland singapore southafrica spain srilanka suisse sverige sweden
  switzerland taiwan thailand turkey turkiye uae uk ukraine unitedarabemirates unitedkingdom unitedstates usa vietnam
  africa asia europe america alberta arizona california colorado florida illinois massachusetts michigan newjersey
  ohio ontario oregon pennsylvania quebec queensland texas gujarat karnataka kerala maharashtra tamilnadu telangana
  abudhabi ahmedabad amsterdam ankara athens atlanta auckland bangalore bangkok barcelona beijing bengaluru berlin
  bogota boston brisbane brussels bruxelles budapest buenosaires cairo capetown chennai chicago copenhagen dallas
  delhi denver dhaka doha dubai dublin dusseldorf edinburgh frankfurt geneva geneve hamburg hanoi helsinki houston
  hyderabad istanbul jakarta johannesburg karachi koln kolkata kualalumpur lagos lahore lasvegas lisboa lisbon london
  losangeles lyon madrid manchester manila marseille melbourne miami milan milano montreal moscow mumbai munchen
  munich nairobi newdelhi newyork osaka oslo ottawa paloalto paris perth philadelphia prague praha pune riodejaneiro
  riyadh roma rome rotterdam sandiego sanfrancisco sanjose saopaulo seattle seoul shanghai shenzhen stockholm
  stuttgart sydney taipei telaviv tokyo toronto vancouver vienna warsaw warszawa washingtondc wien zurich
`);
