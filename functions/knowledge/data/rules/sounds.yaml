# How a borrowed name sounds, so that "бибимбап" and "χινκάλι" are found under their Latin spelling.
# Each rule is a regular expression and its sound, applied in order to words without accents.
# Capitals are sounds that have no letter: C as in "chip", S as in "ship", J as in "jam".

# How each script is read.
scripts:
  cyrillic: >-
    дж:J ж:J ч:C [шщ]:S ц:ts ю:u я:ia [еэє]:e [иіы]:i [ьъ]: а:a б:b в:v г:g д:d з:z к:k л:l м:m н:n
    о:o п:p р:r с:s т:t у:u ф:f х:h
  greek: >-
    γι(?=[αο]):i μπ:b ντ:d γκ:g τζ:J τσ:C ου:u αι:e α:a β:v γ:g δ:d ε:e ζ:z [ηιυ]:i [θτ]:t κ:k λ:l μ:m ν:n ξ:ks
    [οω]:o π:p ρ:r σ:s φ:f χ:h ψ:ps
  hebrew: >-
    ה$: [אע]: ב:b ג:g ד:d [הח]:h ו:u ז:z [טת]:t י:i [כק]:k ל:l מ:m נ:n [סש]:s פ:p צ:C ר:r
  arabic: >-
    ه$: [اعء]: تش:C [بپ]:b [تطث]:t [جغگ]:g [حخه]:h [دض]:d [ذزظ]:z ر:r [سصش]:s [فڤ]:f [قك]:k ل:l م:m
    ن:n و:u ي:i
  devanagari: >-
    [अआा्]: [इईिीय]:i [उऊुू]:u [एऐेैॅ]:e [ओऔऑोौॉ]:o ं(?=[पब]):m [ंनण]:n क:k ख:h [गघ]:g [चछ]:C [जझ]:J
    [टठतथ]:t [डढदध]:d प:p फ:f [बभ]:b म:m र:r ल:l व:v [शषस]:s ह:h

# The ways in which a name in Latin letters may be read.
readings:
  romanised: 't?ch:C sh:S j:J kh:h ph:f (?<=[bdgt])h: ee:i oo:u c(?=[eiy]):s [cq]:k x:ks y:i w:v'
  italian: >-
    sci(?=[aou]):S sc(?=[ei]):S c+i(?=[aou]):C c+(?=[ei]):C g+i(?=[aou]):J g+(?=[ei]):J gli:li gn:ni
    h: z+:ts [cq]:k y:i
  spanish: 'ch:C h: j:h qu:k c(?=[ei]):s c:k ll:i y:i'
  english: >-
    t?ch:C sh:S d?ge$:J j:J ph:f (?<=[tw])h: c(?=[eiy]):s qu:kv [cq]:k x:ks a([^aeiou])e(?=s?$):ei$1
    i([^aeiou])e(?=s?$):ai$1 (?<=[^aeiou])e(?=s?$): u(?=[^aeiour]([^aeiou]|$)):a e[ea]:i ie$:i oo:u
    ow:au y:i w:v

# The sounds that a script leaves out, or writes alike.
unwritten:
  hebrew: '[ae]: [ov]:u f:p J:g ts:C'
  arabic: 'a: e(?=r|$): e:i o:u p:b v:f J:g'
  devanagari: 'a: z:J'

# What tells no names apart, in any script.
blurred: '[zS]:s (?<=[CJ])i(?=[aou]): (.)\1+:$1'
