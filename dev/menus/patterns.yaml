# How menus put words together in any language. Each {slot} is filled from the list of that name
# here, in texts/ or in pantry.js. Alternatives are split by " | "; a repeated one is more common.

# Ways to name dishes. A menu keeps mostly to one of them.
known: '{dishes}'
short: >-
  {dishes} | {dishes} | {dishes} | {styles} {dishes} | {proteins} {families} | {foods} {families} |
  {styles} {proteins} | {styles} {foods} | {fancies} {dishes} | {sauces} {proteins} | {proteins} |
  {foods} {proteins} {families} | {words} {families} | {families} {coined} | {foods} {and} {foods} |
  {styles} {proteins} {families} | {words} {styles} {proteins} | {dishes} {with} {foods} |
  {foods} {and} {foods} {families} | {coined} {proteins}
long: >-
  {short} {with} {part} | {short} {with} {part} {and} {part} | {short} {links} {sauces} |
  {short} {links} {sauces} {with} {part} | {short} {with} {part}, {part} {and} {part} | {short} |
  {short} {and} {short} | {foods}, {foods} {and} {foods} {families} | {short} / {short} |
  {words} {styles} {foods} {styles} {proteins} {families} | {short} {with} {count} {foods}
listed: >-
  {short}, {part} | {short}, {part}, {part} | {short}, {part} {and} {part} |
  {proteins}, {part}, {part}, {sauces} | {foods} + {foods} | {short}
spelt: '{short}, {parts} | {short} {with} {parts} | {long}, {clause} | {descriptions} | {short}, {parts}. | {long} ({parts})'
fanciful: >-
  {fancies} | {fancies} | {coined} | {words} | {words} {words} | {coined} {families} |
  {fancies} {families} | {families} "{coined}" | {words} {coined} | {short}
foreign: '{coined} | {coined} {coined} | {coined} {coined} | {coined} {coined} {coined} | {borrowed} | {borrowed} {coined}'
counted: >-
  {count} {short} | {count} {units} {short} | {short} {count} {units} | 1/2 {proteins} | {short} |
  {families} {count} | {portions} {short} | {short} + {drinks} | {words} {letter}: {short} |
  {short} ({foods}) | {families} ({proteins}/{proteins}) | {foods} ({styles}) {families}
bare: '{foods} | {proteins} | {proteins} | {styles} {foods} | {sauces} | {styles}'
drunk: '{drinks} | {drinks} | {drinks} | {foods} {drinks} | {styles} {drinks} | {fancies} {drinks} | {drinks} / {drinks}'
bottled: >-
  {coined} {drinks} | {coined} {coined} | {coined} {coined} {drinks} {year} | {coined} |
  {year} {coined} {drinks}, {coined} | {drinks}, {coined} {words}, {coined} | {coined} {count} {words} |
  {coined} {words} | {drinks} {count}00 ml
placeholder: Lorem Ipsum | {latin} {latin} | {words} {courses} | {courses} {count} | {families} {words} | {short}

# Ways to describe them. A semicolon stands for the sign that the menu lists things with.
parts: >-
  {part}; {part} | {part}; {part}; {part} | {part}; {part}; {part}; {part} | {parts}; {part} |
  {parts}; {part}; {part} | {part}; {part} {and} {part} | {part}; {part}; {part} {and} {part}
brief: >-
  {with} {part} | {with} {part} {and} {part} | {links} {part} | {part} | {with} {parts} | {short} |
  {count} {units} | {styles} {and} {styles} | {words} {words} {words} | {proteins} / {proteins} / {proteins}
prose: >-
  {descriptions} | {descriptions} | {descriptions} {with} {parts} | {short} {with} {parts} |
  {parts}. {descriptions} | {clause} {clause} | {clause}, {clause} {and} {part} |
  {short} {links} {sauces}, {clause}
essay: '{prose}. {descriptions} | {prose}, {clause}. {prose} | {clause} {prose} | {prose}'
combined: '{short} + {drinks} | {short} + {foods} + {drinks} | {proteins} + {foods} + {families} + {foods} | {count} {short}; {count} {dishes}; {drinks} | {dishes}; {dishes}; {dishes}'
dummy: >-
  Lorem ipsum dolor sit amet | Lorem ipsum dolor sit amet, consectetur adipiscing elit | {chatter} |
  {dummy} {latin} {latin} {latin} | {latin} {latin} {latin} {latin} {latin}

part: '{foods} | {foods} | {foods} | {styles} {foods} | {sauces} | {proteins} | {words} {foods} | {foods} {sauces}'
clause: '{words} {part} {links} {part} | {styles} {proteins} {links} {words} {sauces} | {words} {words} {links} {part} | {part} {words} {words}'
chatter: '{words} {words} {words} | {words} {words} {links} {words} {words} | {chatter} {and} {words} {words} | {words} {words}, {chatter}'
latin: >-
  lorem | ipsum | dolor | sit | amet | sed | do | eiusmod | tempor | ut | labore | et | magna | aliqua |
  enim | minim | veniam | quis | nostrud | ullamco | nisi | commodo | duis | aute | irure | velit

headings: '{courses} | {families} | {families} | {proteins} | {words} {courses} | {words} {families} | {families} {and} {families} | {words} {words} | {coined} | {styles} {courses}'
asides: '{sizes} | {sizes} | ({brief}) | ({notes}) | - {words} {words}'
subheadings: '{families} | {proteins} | {styles} | {coined} | {words} {families} | {headings}'
titles: '{coined} | {coined} {families} | {words} {words} | {families} {courses} | {coined} {words} | {words} {foods}'
notes: '{notes} {notes} | {notes}: {parts} | {families} {notes} | {chatter} | {links} {parts} | ({notes}) | {notes}, {clause}'
small: '{chatter} | {words} {words} | {count} {coined} {words}, {coined} | www.{latin}{latin}.com | {small} · {small} | {titles}'
story: '{small}. {chatter}. {small} | {chatter} {clause} {chatter}. {small} | {story} {chatter}.'
options: '{portions} | {with} {foods} | + {foods} | {count} {units} | {options} {foods}'
choices: '{words} {families}: {parts} | {courses}: {foods} / {foods} / {foods} | {options}: {parts}'
sizes: ({portions}) | ({count} {units}) | {count}00 g | {count}50g | ({styles}) | {count} {units}
marks: (V) | GF | V | (GF, V) | VG | (A, C, G) | A,G | (1,3,7) | 1,7 | (gf) | (v) (gf) | DF GF | (N) | *
