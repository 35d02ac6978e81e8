topic: law-nw
source: §§ 1 bis 3 LFischVO NRW, Stand 03.07.2026
in: in Nordrhein-Westfalen
sizeTerm: Mindestmaß
species:
  # Closed season, minimum size or both
  - { name: Aal, size: 50, note: 'Eine Schonzeit nennt die Verordnung allein für den Hauptstrom des Rheins.', ask: { size: 37 } }
  - { name: Aal, where: im Hauptstrom des Rheins, season: 01.10.-01.03., size: 50 }
  - { name: Aland, season: none, size: 25, ask: { size: 46 } }
  - { name: Äsche, season: 01.03.-30.04., size: 30, note: 'In eigens festgelegten Gewässerabschnitten ist sie das ganze Jahr geschont.', ask: { season: 47, size: 48 } }
  - { name: Bachforelle, season: 20.10.-15.03., size: 25, ask: { season: 32, size: 39 } }
  - { name: Barbe, season: 15.05.-15.06., size: 35, ask: { season: 34, size: 49 } }
  - { name: Hecht, season: 15.02.-30.04., size: 45, ask: { season: 30, size: 36 } }
  - { name: Karpfen, season: none, size: 35, ask: { season: 50, size: 51 } }
  - { name: Nase, season: 01.03.-30.04., size: 30, ask: { season: 52, size: 53 } }
  - { name: Schleie, season: none, size: 25, ask: { season: 54, size: 55 } }
  - { name: Seeforelle, season: 20.10.-15.03., size: 50, ask: { season: 56, size: 57 } }
  - { name: Seesaibling, season: 20.10.-15.03., size: 30, wrongSizes: [25, 45], ask: { season: 58, size: 59 } }
  - { name: Zander, season: 01.04.-31.05., size: 40, ask: { season: 31, size: 38 } }
  # Common species that the regulation does not list
  - { name: Brassen, season: none, size: none }
  - { name: Döbel, season: none, size: none }
  - { name: Flussbarsch, season: none, size: none, wrongSizes: [15, 20], ask: { size: 60 } }
  - { name: Gründling, season: none, size: none }
  - { name: Hasel, season: none, size: none }
  - { name: Kaulbarsch, season: none, size: none }
  - { name: Regenbogenforelle, season: none, size: none, ask: { season: 61 } }
  - { name: Rotauge, season: none, size: none }
  - { name: Ukelei, season: none, size: none }
  - { name: Wels, season: none, size: none, wrongSizes: [50, 70], ask: { size: 62 } }
  # Protected all year
  - { name: Stör, season: all-year }
  - { name: Schneider, season: all-year, ask: { protected: 63 } }
  - { name: Maifisch, season: all-year, ask: { protected: 64 } }
  - { name: Finte, season: all-year }
  - { name: Steinbeißer, season: all-year, ask: { protected: 65 } }
  - { name: Nordseeschnäpel, season: all-year }
  - { name: Groppe (Koppe), season: all-year, ask: { protected: 66 } }
  - { name: Moderlieschen, season: all-year, ask: { protected: 29 } }
  - { name: Quappe, season: all-year, ask: { protected: 28 } }
  - { name: Schlammpeitzger, season: all-year, ask: { protected: 67 } }
  - { name: Schmerle, season: all-year, ask: { protected: 68 } }
  - { name: Elritze, season: all-year, ask: { protected: 69 } }
  - { name: Zwergstichling, season: all-year }
  - { name: Bitterling, season: all-year, ask: { protected: 70 } }
  - { name: Lachs, season: all-year, note: 'Ein Mindestmaß hat er deshalb nicht.', ask: { protected: 71 } }
  - { name: Meerforelle, season: all-year, ask: { protected: 72 } }
  - { name: Flussneunauge, season: all-year }
  - { name: Bachneunauge, season: all-year, ask: { protected: 73 } }
  - { name: Meerneunauge, season: all-year }
  - { name: Edelkrebs (Europäischer Flusskrebs), season: all-year, ask: { protected: 74 } }
  - { name: Steinkrebs, season: all-year }
  - { name: Flache Teichmuschel, season: all-year }
  - { name: Gemeine Teichmuschel, season: all-year }
  - { name: Flussperlmuschel, season: all-year }
  - { name: Kleine Teichmuschel, season: all-year }
  - { name: Bachmuschel, season: all-year }
  - { name: Malermuschel, season: all-year, note: 'Sie scheidet deshalb auch als Köder aus.', ask: { protected: 75 } }
  - { name: Flussmuschel, season: all-year }
