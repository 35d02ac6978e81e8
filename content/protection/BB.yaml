topic: law-bb
source: Anlage zu § 2 Abs. 1 BbgFischO, Stand 24.08.2026
in: in Brandenburg
sizeTerm: Mindestmaß
species:
  - { name: Aal, season: none, size: 50, ask: { season: 39, size: 19 } }
  - { name: Aland, season: none, size: 30, ask: { season: 40, size: 41 } }
  - { name: Äsche, season: 01.12.-31.05., size: 30, ask: { season: 42, size: 43 } }
  - { name: Bachforelle, season: 16.10.-15.04., size: 30, ask: { season: 16, size: 44 } }
  - { name: Barbe, season: 01.05.-31.07., size: 40, ask: { season: 45, size: 46 } }
  - { name: Hasel, season: none, size: 15, ask: { season: 47, size: 48 } }
  - { name: Hecht, season: 01.02.-31.03., size: 45, note: 'Diese Schonzeit gilt für die Handangel; für die Erwerbsfischerei bestimmt der Hegeplan vier Wochen.', ask: { season: 14, size: 18 } }
  - { name: Karpfen, season: none, size: 35, ask: { season: 49, size: 50 } }
  - { name: Kleine Maräne, season: none, size: 15, ask: { season: 51, size: 52 } }
  - { name: Quappe, season: none, size: 30, ask: { season: 53, size: 54 } }
  - { name: Rapfen, season: 01.04.-30.06., size: 40, ask: { season: 17, size: 55 } }
  - { name: Schleie, season: none, size: 25, ask: { season: 56, size: 20 } }
  - { name: Zander, season: 01.04.-31.05., size: 45, note: 'Diese Schonzeit gilt für die Handangel; für die Erwerbsfischerei bestimmt der Hegeplan vier Wochen.', ask: { season: 15, size: 57 } }
  - { name: Zope, season: 01.03.-31.05., size: 20, ask: { season: 58, size: 59 } }

  # Not in the annex
  - { name: Blei, season: none, size: none }
  - { name: Flussbarsch, season: none, size: none }
  - { name: Kaulbarsch, season: none, size: none, ask: { season: 60 } }
  - { name: Plötze, season: none, size: none }
  - { name: Wels, season: none, size: none, wrongSizes: [60, 75], ask: { season: 61, size: 62 } }

  # Protected all year, unless stocked
  - { name: Große Maräne, where: in Fließgewässern, season: all-year, note: 'In stehenden Gewässern gelten nach Besatz eine Schonzeit vom 1. Oktober bis 31. Dezember und 30 cm.' }
  - { name: Lachs, season: all-year, note: 'Für eingesetzte Lachse gelten stattdessen eine Schonzeit vom 16. Oktober bis 15. April und 60 cm.', ask: { protected: 63 } }
  - { name: Meerforelle, season: all-year, note: 'Für eingesetzte Meerforellen gelten stattdessen eine Schonzeit vom 16. Oktober bis 15. April und 60 cm.', ask: { protected: 64 } }
  - { name: Seeforelle, season: all-year, note: 'Für eingesetzte Seeforellen gelten stattdessen eine Schonzeit vom 16. Oktober bis 15. April und 60 cm.' }

  # Protected all year
  - { name: Bachneunauge, season: all-year, ask: { protected: 65 } }
  - { name: Bitterling, season: all-year, ask: { protected: 66 } }
  - { name: Elritze, season: all-year, ask: { protected: 67 } }
  - { name: Finte, season: all-year }
  - { name: Flussneunauge, season: all-year, ask: { protected: 68 } }
  - { name: Goldsteinbeißer, season: all-year }
  - { name: Groppe, season: all-year, note: 'Das gilt für Westgroppe und Ostgroppe.', ask: { protected: 69 } }
  - { name: Gründling, season: all-year, ask: { protected: 21 } }
  - { name: Kleiner Stichling, season: all-year, note: 'Er heißt auch Neunstachliger Stichling.', ask: { protected: 70 } }
  - { name: Maifisch, season: all-year }
  - { name: Meerneunauge, season: all-year }
  - { name: Moderlieschen, season: all-year, ask: { protected: 71 } }
  - { name: Nase, season: all-year, ask: { protected: 72 } }
  - { name: Nordseeschnäpel, season: all-year }
  - { name: Schlammpeitzger, season: all-year, ask: { protected: 73 } }
  - { name: Schmerle, season: all-year, ask: { protected: 74 } }
  - { name: Schneider, season: all-year, ask: { protected: 75 } }
  - { name: Steinbeißer, season: all-year }
  - { name: Stint, season: all-year, note: 'Dazu gehört auch der Binnenstint der Seen.', ask: { protected: 76 } }
  - { name: Stör, season: all-year, note: 'Das gilt für alle Störarten.', ask: { protected: 77 } }
  - { name: Weißflossengründling, season: all-year }
  - { name: Zährte, season: all-year, ask: { protected: 78 } }
  - { name: Ziege, season: all-year, ask: { protected: 79 } }
  - { name: Edelkrebs, season: all-year, ask: { protected: 80 } }
  - { name: Abgeplattete Teichmuschel, season: all-year }
  - { name: Flache Teichmuschel, season: all-year }
  - { name: Gemeine Teichmuschel, season: all-year }
  - { name: Große Flussmuschel, season: all-year }
  - { name: Bachmuschel, season: all-year }
  - { name: Malermuschel, season: all-year }
