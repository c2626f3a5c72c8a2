// Names that the words around them give away, even where they are ordinary words.
import { NAME, NAMES, pattern, type Shapes } from './shape';

const HONORIFICS = 'Mr|Mrs|Ms|Mx|Miss|Dr|Prof|Rev|Sgt|Lt|Capt|Captain|Ofc|Judge';
const SEVERAL_HONORIFICS = 'Drs|Messrs|Profs';
const INTRODUCES_PERSON = String.raw`[Kk]nown (?:(?:to|by|on|at|among) [a-z ]{1,20} )?as|[Gg]o(?:es)? by|[Ww]ent by|[Nn]icknamed?|n[ée]e|[Mm]aiden name|under the name|(?:stage|pen) name|call ?sign|(?:CB|radio|the|my) handle|call(?:s|ed)? me|knows? me as|a\.?k\.?a\.?|(?:credited|published|writing) as|Ask|Coach|Chef|Uncle|Auntie`;
const INTRODUCES_EMPLOYER = String.raw`formerly(?: known as)?|previously|now part of|acquired by|bought by|merged with|rebranded as|renamed|trading as|d/?b/?a`;
const INSTITUTIONS = `Hospital|Infirmary|Clinic|Hospice|University|College|Academy|Institute|Elementary|(?:High|Middle|Primary|Grammar) School|Bank|County|Township|Church|Hotel|Foundation|Holdings|Brothers|Bros|& Sons`;

export const personShapes = (): Shapes => ({
  withHonorific: pattern`(?<=\b(?:${HONORIFICS})\.? )(?:${NAME}(?: ${NAME})?|\p{Lu}\b)`,
  severalWithHonorific: pattern`(?<=\b(?:${SEVERAL_HONORIFICS})\.? )${NAME}(?:(?:,|,? and| &) ${NAME}){0,4}`,
  introduced: pattern`(?<=\b(?:${INTRODUCES_PERSON}),? ["“‘']?)${NAMES}`,
});

export const employerShapes = (): Shapes => ({
  introduced: pattern`(?<=\b(?:${INTRODUCES_EMPLOYER}),? )${NAMES}`,
  institution: pattern`(?<=\p{Ll},? )${NAMES} (?:${INSTITUTIONS})\b`,
  institutionOfPlace: /\b(?:University|College|Bank|City|County|Town|U) ?of ?\p{Lu}[\p{L}'’-]{0,30}/gu,
});
