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

# The ways in which a name in Latin letters may be read.
readings:
  romanised: 't?ch:C sh:S j:J kh:h ph:f (?<=[bdgt])h: ee:i oo:u c(?=[eiy]):s [cq]:k x:ks y:i w:v'
  italian: >-
    sci(?=[aou]):S sc(?=[ei]):S c+i(?=[aou]):C c+(?=[ei]):C g+i(?=[aou]):J g+(?=[ei]):J gli:li gn:ni
    h: z+:ts [cq]:k y:i
  spanish: 'ch:C h: j:h qu:k c(?=[ei]):s c:k ll:i y:i'

# What tells no names apart, in any script.
blurred: '[zS]:s (?<=[CJ])i(?=[aou]): (.)\1+:$1'
