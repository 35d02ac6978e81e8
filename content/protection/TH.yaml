topic: law-th
source: § 1 Abs. 1 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter)
in: in Thüringen
sizeTerm: Mindestmaß
species:
  - { name: Aal, season: 01.11.-28.02., size: 50, note: 'Tabellen aus der Zeit vor September 2020 nennen 45 cm und keine Schonzeit.', ask: { season: 22, size: 41 } }
  - { name: Äsche, season: 01.02.-31.05., size: 35, note: 'Tabellen aus der Zeit vor September 2020 nennen 30 cm.', ask: { season: 27, size: 30 } }
  - { name: Bachforelle, season: 01.10.-31.03., size: 30, note: 'Tabellen aus der Zeit vor September 2020 nennen 25 cm.', ask: { season: 25, size: 29 } }
  - { name: Barbe, season: 01.04.-31.08., size: 40, note: 'Bis September 2020 war sie ganzjährig geschont.', ask: { season: 26, size: 42 } }
  - { name: Döbel, season: none, size: 20, note: 'Tabellen aus der Zeit vor September 2020 nennen 25 cm.', ask: { size: 43 } }
  - { name: Hasel, season: 01.04.-31.05., size: 20, ask: { season: 44, size: 45 } }
  - { name: Hecht, season: 15.02.-30.04., size: 50, note: 'Tabellen aus der Zeit vor September 2020 nennen 45 cm.', ask: { season: 23, size: 46 } }
  - { name: Karausche, season: 01.04.-31.05., size: 15, ask: { season: 47, size: 48 } }
  - { name: Karpfen, season: none, size: 35, ask: { season: 49, size: 31 } }
  - { name: Quappe, season: 01.11.-31.03., size: 30, note: 'Bis September 2020 war sie ganzjährig geschont.', ask: { season: 50, size: 51 } }
  - { name: Rotfeder, season: none, size: 15, ask: { size: 52 } }
  - { name: Schleie, season: none, size: 25, ask: { size: 53 } }
  - { name: Wels, season: none, size: 50, ask: { size: 54 } }
  - { name: Zander, season: 01.04.-31.05., size: 45, ask: { season: 24, size: 28 } }

  # Not in the regulation's table
  - { name: Bachsaibling, season: none, size: none, note: 'Als nicht heimische Art muss er seit September 2020 entnommen werden.', ask: { season: 55 } }
  - { name: Blei, season: none, size: none, wrongSizes: [20, 25], ask: { size: 56 } }
  - { name: Flussbarsch, season: none, size: none }
  - { name: Güster, season: none, size: none, wrongSizes: [12, 18], ask: { size: 57 } }
  - { name: Plötze, season: none, size: none }
  - { name: Regenbogenforelle, season: none, size: none, wrongSizes: [25, 28], note: 'Als nicht heimische Art muss sie seit September 2020 entnommen werden.', ask: { size: 58 } }

  # Protected all year
  - { name: Aland, season: all-year, ask: { protected: 59 } }
  - { name: Bachneunauge, season: all-year, ask: { protected: 60 } }
  - { name: Bitterling, season: all-year, ask: { protected: 61 } }
  - { name: Flussneunauge, season: all-year }
  - { name: Lachs, season: all-year, ask: { protected: 62 } }
  - { name: Meerforelle, season: all-year }
  - { name: Moderlieschen, season: all-year, ask: { protected: 63 } }
  - { name: Nase, season: all-year, ask: { protected: 64 } }
  - { name: Neunstachliger Stichling, season: all-year, ask: { protected: 65 } }
  - { name: Rapfen, season: all-year, ask: { protected: 32 } }
  - { name: Schlammpeitzger, season: all-year }
  - { name: Schneider, season: all-year, ask: { protected: 66 } }
  - { name: Steinbeißer, season: all-year }
  - { name: Stör, season: all-year }
  - { name: Westgroppe, season: all-year, ask: { protected: 67 } }
  - { name: Zährte, season: all-year, ask: { protected: 68 } }
  - { name: Edelkrebs, season: all-year, ask: { protected: 69 } }
  - { name: Steinkrebs, season: all-year }
  - { name: Abgeplattete Teichmuschel, season: all-year }
  - { name: Gemeine Teichmuschel, season: all-year }
  - { name: Große Teichmuschel, season: all-year }
  - { name: Bachmuschel, season: all-year }
  - { name: Große Flussmuschel, season: all-year }
  - { name: Flussperlmuschel, season: all-year }
  - { name: Malermuschel, season: all-year }
