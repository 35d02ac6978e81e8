# Each state's exam rules, and the topics that make up its subjects. See README.md.

BB:
  name: Brandenburg
  exam: { questions: 60, minutes: 120, pass: 45, passPerSubject: 6 }
  subjects:
    - id: fish
      name: Fischkunde und -hege
      topics:
        [
          anatomy,
          reproduction,
          diseases,
          figures-body,
          salmonids,
          cyprinids,
          species,
          shellfish,
          figures-species,
          stocking,
        ]
    - id: waters
      name: Pflege der Fischgewässer
      topics: [waters, chemistry, foodweb, figures-waters, watercare, nature]
    - id: tackle
      name: Fanggeräte und deren Gebrauch
      topics: [tackle, methods, figures-tackle]
    - id: catch
      name: Behandlung der gefangenen Fische
      topics: [handling, figures-handling, welfare]
    - id: law
      name: Einschlägige Rechtsvorschriften
      topics: [law-federal, law-bb]

NW:
  name: Nordrhein-Westfalen
  exam: { questions: 60, minutes: 60, pass: 45, passPerSubject: 6 }
  subjects:
    - id: fish
      name: Allgemeine Fischkunde
      topics: [anatomy, reproduction, diseases, figures-body]
    - id: species
      name: Spezielle Fischkunde
      topics: [salmonids, cyprinids, species, shellfish, figures-species]
    - id: waters
      name: Gewässerkunde und Fischhege
      topics: [waters, chemistry, foodweb, figures-waters, stocking, watercare]
    - id: nature
      name: Natur- und Tierschutz
      topics: [nature, welfare, handling, figures-handling]
    - id: tackle
      name: Gerätekunde
      topics: [tackle, methods, figures-tackle]
    - id: law
      name: Gesetzeskunde
      topics: [law-federal, law-nw]

RP:
  name: Rheinland-Pfalz
  exam: { questions: 50, minutes: 120, pass: 35, passPerSubject: 7 }
  ownTopics: [law-rp]
  subjects:
    - id: fish
      name: Allgemeine Fischkunde
      topics: [anatomy, reproduction, diseases, figures-body]
    - id: species
      name: Spezielle Fischkunde
      topics: [salmonids, cyprinids, species, shellfish, figures-species]
    - id: waters
      name: Gewässerkunde
      topics: [waters, chemistry, foodweb, figures-waters, stocking, watercare, nature]
    - id: tackle
      name: Gerätekunde
      topics: [tackle, methods, figures-tackle, handling, figures-handling, welfare]
    - id: law
      name: Gesetzeskunde
      topics: [law-federal, law-rp]

TH:
  name: Thüringen
  exam: { questions: 60, minutes: 90, pass: 45, passPerSubject: 6 }
  subjects:
    - id: fish
      name: Allgemeine Fischkunde
      topics: [anatomy, reproduction, diseases, figures-body]
    - id: species
      name: Spezielle Fischkunde
      topics: [salmonids, cyprinids, species, shellfish, figures-species]
    - id: waters
      name: Gewässerkunde
      topics: [waters, chemistry, foodweb, figures-waters, stocking, watercare]
    - id: nature
      name: Natur-, Tier- und Umweltschutz
      topics: [nature, welfare, handling, figures-handling]
    - id: tackle
      name: Gerätekunde
      topics: [tackle, methods, figures-tackle]
    - id: law
      name: Gesetzeskunde
      topics: [law-federal, law-th]

BY:
  name: Bayern
  exam: { questions: 60, minutes: 60, pass: 45, passPerSubject: 6 }
  subjects:
    - id: fish
      name: Fischkunde
      topics:
        [
          anatomy,
          reproduction,
          diseases,
          figures-body,
          salmonids,
          cyprinids,
          species,
          shellfish,
          figures-species,
          danube,
        ]
    - id: waters
      name: Gewässerkunde
      topics: [waters, chemistry, foodweb, figures-waters]
    - id: care
      name: Schutz und Pflege der Fischgewässer, Fischhege
      topics: [stocking, watercare, nature]
    - id: tackle
      name: Fanggeräte, fischereiliche Praxis, Behandlung gefangener Fische
      topics: [tackle, methods, figures-tackle, handling, figures-handling, welfare]
    - id: law
      name: Rechtsvorschriften
      topics: [law-federal, law-by]

MV:
  name: Mecklenburg-Vorpommern
  exam: { questions: 60, minutes: 90, pass: 45, passPerSubject: 6 }
  ownTopics: [law-mv, baltic]
  subjects:
    - id: fish
      name: Allgemeine Fischkunde
      topics: [anatomy, reproduction, diseases, figures-body]
    - id: species
      name: Besondere Fischkunde
      topics: [salmonids, cyprinids, species, shellfish, baltic, figures-species]
    - id: tackle
      name: Gerätekunde
      topics: [tackle, methods, figures-tackle, handling, figures-handling, welfare]
    - id: waters
      name: Gewässerkunde
      topics: [waters, chemistry, foodweb, figures-waters, stocking, watercare, nature]
    - id: law
      name: Rechtskunde
      topics: [law-federal, law-mv]
