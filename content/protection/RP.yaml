topic: law-rp
source: §§ 17, 20 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
in: in Rheinland-Pfalz
sizeTerm: Mindestmaß
# A season here is the species' own. The spring and winter closures of whole waters come on top.
species:
  - { name: Aal, size: 50, note: 'Ältere Tabellen nennen noch 40 cm.', ask: { size: 31 } }
  - { name: Äsche, season: 15.02.-30.04., size: 30, ask: { season: 29, size: 46 } }
  - { name: Bachforelle, season: 15.10.-15.03., size: 25, note: 'In Gewässern mit Winterschonzeit ruht in diesen Monaten ohnehin jeder Fang.', ask: { season: 47, size: 33 } }
  - { name: Barbe, season: 01.05.-15.06., size: 35, ask: { season: 28, size: 48 } }
  - { name: Blaufelchen, season: none, size: 25 }
  - { name: Güster, season: none, size: 15, ask: { size: 49 } }
  - { name: Hasel, season: none, size: 15, ask: { size: 50 } }
  - { name: Hecht, season: 01.02.-31.05., size: 50, note: 'Ältere Tabellen lassen die Schonzeit schon am 15. April enden.', ask: { season: 51, size: 52 } }
  - { name: Karpfen, season: none, size: 35, ask: { size: 53 } }
  - { name: Nase, where: 'außerhalb von Rhein, Mosel und Lahn', season: 15.03.-30.04., ask: { season: 54 } }
  - { name: Rotauge, season: none, size: 15, ask: { size: 35 } }
  - { name: Rotfeder, season: none, size: 15, ask: { size: 55 } }
  - { name: Schleie, season: none, size: 25, ask: { size: 34 } }
  - { name: Seeforelle, size: 60, ask: { size: 56 } }
  - { name: Zander, size: 45, ask: { size: 32 } }

  # Not in the regulation's lists
  - { name: Brachsen, season: none, size: none }
  - { name: Döbel, season: none, size: none }
  - { name: Flussbarsch, season: none, size: none }
  - { name: Wels, season: none, size: none, wrongSizes: [50, 70], note: 'Ältere Tabellen nennen noch 60 cm.', ask: { size: 57 } }

  # Protected all year
  - { name: Aland, season: all-year, ask: { protected: 58 } }
  - { name: Bachneunauge, season: all-year, ask: { protected: 59 } }
  - { name: Bachschmerle, season: all-year }
  - { name: Bitterling, season: all-year, ask: { protected: 60 } }
  - { name: Elritze, season: all-year, ask: { protected: 61 } }
  - { name: Finte, season: all-year }
  - { name: Flunder, season: all-year }
  - { name: Flussneunauge, season: all-year }
  - { name: Karausche, season: all-year, ask: { protected: 62 } }
  - { name: Koppe, season: all-year, ask: { protected: 63 } }
  - { name: Lachs, season: all-year, ask: { protected: 64 } }
  - { name: Maifisch, season: all-year, ask: { protected: 65 } }
  - { name: Meerforelle, season: all-year, ask: { protected: 66 } }
  - { name: Meerneunauge, season: all-year }
  - { name: Moderlieschen, season: all-year }
  - { name: Quappe, season: all-year, ask: { protected: 30 } }
  - { name: Schlammpeitzger, season: all-year }
  - { name: Schnäpel, season: all-year }
  - { name: Schneider, season: all-year, ask: { protected: 67 } }
  - { name: Steinbeißer, season: all-year }
  - { name: Stör, season: all-year }
  - { name: Edelkrebs, season: all-year, ask: { protected: 68 } }
  - { name: Steinkrebs, season: all-year }
  - { name: Flussperlmuschel, season: all-year }
  - { name: Große Flussmuschel, season: all-year }
  - { name: Kleine Flussmuschel, season: all-year }
  - { name: Große Teichmuschel, season: all-year }
  - { name: Kleine Teichmuschel, season: all-year }
  - { name: Malermuschel, season: all-year }
