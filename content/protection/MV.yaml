topic: law-mv
source: §§ 3 bis 5 BiFVO M-V, Stand 27.01.2011 (maschinelle Abschrift Dritter)
in: in Mecklenburg-Vorpommern
sizeTerm: Mindestmaß
species:
  - { name: Aal, where: in Binnengewässern, season: 01.12.-28.02., size: 50, note: 'Diese Schonzeit gilt für die Handangel.', ask: { season: 24, size: 23 } }
  - { name: Aland, where: in Binnengewässern, season: none, size: 25, ask: { size: 42 } }
  - { name: Äsche, where: in Binnengewässern, season: none, size: 30, ask: { size: 43 } }
  - { name: Bachforelle, where: in Binnengewässern, season: 01.10.-31.03., size: 30, ask: { season: 25, size: 44 } }
  - { name: Bachschmerle, where: in Binnengewässern, season: 01.03.-31.05., size: none }
  - { name: Binnenstint, where: in Binnengewässern, season: 01.03.-30.04., size: none }
  - { name: Bitterling, where: in Binnengewässern, season: 01.04.-30.06., size: none }
  - { name: Elritze, where: in Binnengewässern, season: 01.04.-30.06., size: none }
  - { name: Flussbarsch, where: in Binnengewässern, season: none, size: 17, ask: { size: 20 } }
  - { name: Große Maräne, where: in Binnengewässern, season: 01.10.-31.12., size: 30, ask: { season: 45, size: 46 } }
  - { name: Hasel, where: in Binnengewässern, season: 01.03.-31.05., size: none }
  - { name: Hecht, where: in Binnengewässern, season: none, size: 45, wrongSizes: [35, 55], note: 'Der Fischereiberechtigte kann für sein Gewässer strengere Regeln aufstellen.', ask: { season: 47, size: 19 } }
  - { name: Karpfen, where: in Binnengewässern, season: none, size: 40, ask: { size: 21 } }
  - { name: Lachs, where: in Binnengewässern, season: 01.09.-31.03., size: 60, ask: { season: 48, size: 49 } }
  - { name: Meerforelle, where: in Binnengewässern, season: 01.09.-31.03., size: 45, ask: { season: 50, size: 51 } }
  - { name: Quappe, where: in Binnengewässern, season: 01.01.-15.02., size: 30, ask: { season: 26, size: 52 } }
  - { name: Rapfen, where: in Binnengewässern, season: none, size: 35, ask: { size: 53 } }
  - { name: Schlammpeitzger, where: in Binnengewässern, season: 01.04.-31.07., size: none }
  - { name: Schleie, where: in Binnengewässern, season: none, size: 25, ask: { size: 54 } }
  - { name: Steinbeißer, where: in Binnengewässern, season: 01.04.-31.07., size: none }
  - { name: Wels, where: in Binnengewässern, season: 01.05.-30.06., size: 70, ask: { season: 55, size: 22 } }
  - { name: Zährte, where: in Binnengewässern, season: 01.05.-31.07., size: none }
  - { name: Zander, where: in Binnengewässern, season: none, size: 45, note: 'Der Fischereiberechtigte kann für sein Gewässer strengere Regeln aufstellen.', ask: { season: 56, size: 57 } }
  - { name: Zope, where: in Binnengewässern, season: 01.04.-31.05., size: none }
  - { name: Bachneunauge, where: in Binnengewässern, season: all-year, ask: { protected: 58 } }
  - { name: Barbe, where: in Binnengewässern, season: all-year, ask: { protected: 27 } }
  - { name: Edelkrebs, where: in Binnengewässern, season: all-year, ask: { protected: 59 } }
  - { name: Finte, where: in Binnengewässern, season: all-year }
  - { name: Flussneunauge, where: in Binnengewässern, season: all-year }
  - { name: Maifisch, where: in Binnengewässern, season: all-year }
  - { name: Meerneunauge, where: in Binnengewässern, season: all-year }
  - { name: Nase, where: in Binnengewässern, season: all-year, ask: { protected: 60 } }
  - { name: Nordseeschnäpel, where: in Binnengewässern, season: all-year }
  - { name: Ostgroppe, where: in Binnengewässern, season: all-year }
  - { name: Stör, where: in Binnengewässern, season: all-year, note: 'Das gilt für den Atlantischen und den Europäischen Stör.' }
  - { name: Ziege, where: in Binnengewässern, season: all-year }

  # The coast. EU rules may be stricter, above all for cod, eel and salmon.
  - { name: Aal, where: in Küstengewässern, size: 50, note: 'Das EU-Recht kann den Aalfang im Meer ganz untersagen.', source: &coast '§§ 3 bis 5 KüFVO M-V, Stand 11.09.2026 (maschinelle Abschrift Dritter)' }
  - { name: Flunder, where: in Küstengewässern, season: none, size: 25, source: *coast, ask: { size: 33 } }
  - { name: Flussbarsch, where: in Küstengewässern, season: none, size: 20, source: *coast, ask: { size: 61 } }
  - { name: Glattbutt, where: in Küstengewässern, season: none, size: 30, source: *coast }
  - { name: Hecht, where: in Küstengewässern, season: 01.03.-30.04., source: *coast, ask: { season: 30 } }
  - { name: Kliesche, where: in Küstengewässern, season: none, size: 25, source: *coast }
  - { name: Lachs, where: in Küstengewässern, season: 15.09.-14.12., size: 60, note: 'Mehr als vier Seemeilen vor der Basislinie beginnt die Schonzeit schon am 1. Juni, und das EU-Recht kann strenger sein.', source: *coast, ask: { season: 62, size: 63 } }
  - { name: Meerforelle, where: in Küstengewässern, season: 15.09.-14.12., note: 'Mehr als vier Seemeilen vor der Basislinie beginnt die Schonzeit schon am 1. Juni.', source: *coast, ask: { season: 32 } }
  - { name: Ostseeschnäpel, where: in Küstengewässern, season: 01.11.-30.11., size: 40, source: *coast, ask: { season: 64, size: 65 } }
  - { name: Quappe, where: in Küstengewässern, season: none, size: 30, source: *coast }
  - { name: Scholle, where: in Küstengewässern, season: none, size: 25, source: *coast, ask: { size: 66 } }
  - { name: Steinbutt, where: in Küstengewässern, size: 30, source: *coast, ask: { size: 67 } }
  - { name: Zander, where: in Küstengewässern, season: 23.04.-22.05., source: *coast, ask: { season: 31 } }
  - { name: Zander, where: in den meisten Küstengewässern, size: 45, note: 'Im Stettiner Haff, im Peenestrom und in der Darßer Boddenkette genügen 40 cm.', source: *coast, ask: { size: 68 } }
  - { name: Finte, where: in Küstengewässern, season: all-year, source: *coast, ask: { protected: 69 } }
  - { name: Flussneunauge, where: in Küstengewässern, season: all-year, source: *coast }
  - { name: Maifisch, where: in Küstengewässern, season: all-year, source: *coast, ask: { protected: 70 } }
  - { name: Meerneunauge, where: in Küstengewässern, season: all-year, source: *coast }
  - { name: Stör, where: in Küstengewässern, season: all-year, note: 'Das gilt für den Atlantischen und den Europäischen Stör.', source: *coast, ask: { protected: 71 } }
  - { name: Zährte, where: in Küstengewässern, season: all-year, source: *coast }
  - { name: Ziege, where: in Küstengewässern, season: all-year, source: *coast }
