import { SHORT_TITLES, TITLES } from '../../contact/splitName';
import { wordSet } from './wordSet';

/** Before a name, without their dots. Cards use more than typed names do, and often leave the dot out. */
export const HONORIFICS: ReadonlySet<string> = new Set([
  ...TITLES,
  ...SHORT_TITLES,
  ...wordSet(`
    drs profa pr doctor maj er shri smt prop inform kfm kffr wirt dent rer nat pol phil habil fh univ arq dottssa
    ssa avv arch geom rag sig mgr inz doc
    hab lek mudr judr phdr rndr mvdr paeddr bc mmag ddr dkfm priv pd pdd mult oec jur iur techn sc hc dres ass bw
    betriebsw mtro mtra lcdo lcda licda dna sres engo enga arqto exmo ra ths ts pgs gs hj haji dato datuk assoc asst
    emeritus monsieur madame mevr dhr mw mrs uzm yrd op av
  `),
]);

/** Degrees and licences that cards show, beyond those of typed names. */
export const CARD_DEGREES = wordSet(`
  edd psyd pharmd mbbs dmd bds mds emba meng beng btech mtech bcom mcom mphil mph mpa msw mfa hons cfp cma cpcu clu
  chfc acca aca fca cisa peng aia leed riba mrics frcs lmt lcsw lmft crs gri abr
  dis csc drsc skom spd ssi mkom amd mpd msi dba bba bca mca barch pgdm cism ccie ccna ccnp cscp cpim csp cmrp cae
  mcips cima acma fcca fcma miet imeche ieng
`);

/** Family names that are written before the given name. */
export const LEADING_FAMILY_NAMES = wordSet(`
  nguyen tran pham huynh hoang phan truong bui wang zhang liu chen huang zhao zhou wu xu zhu guo choi tan lim ng ong goh teo wong
`);

/** These are also particles or given names, so they lead only where two syllables follow. */
export const SHORT_LEADING_FAMILY_NAMES = wordSet(`
  le do ho ly vu vo ngo dang duong dinh doan trinh luong luu dao cao mai lam ta ha chu thai kim lee park chan chong
  lau leong low yap chua koh
`);

/** Spanish and Portuguese family names, which usually come in pairs. */
export const IBERIAN_FAMILY_NAMES = wordSet(`
  aguilar almeida alonso alves araujo barbosa blanco campos cardoso carvalho castillo castro costa cruz delgado diaz
  ferreira flores garcia gil gomes guerrero herrera lima lopes marin martins medina mendoza molina morales moreno
  munoz navarro oliveira ortega ortiz pereira ramos reyes ribeiro rivera rocha rodrigues rojas romero rubio ruiz santos
  serrano silva soares soto sousa souza torres vargas vega
  andrade barros batista correia dias fernandes freitas goncalves machado marques mendes monteiro moreira
  nascimento nunes pinto teixeira vieira acosta cabrera fuentes iglesias leon pena rios salazar sanz soler vidal
`);
