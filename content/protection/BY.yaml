source: Anlage zu § 11 AVBayFiG, Stand 01.06.2025
in: in Bayern
sizeTerm: Schonmaß
# prettier-ignore
species:
  # Closed season, minimum size or both
  - {
      name: Aal,
      where: außerhalb des Donaugebiets,
      season: 01.10.-31.12.,
      size: 50,
      note: 'Das Ministerium kann den Aalfang durch Allgemeinverfügung abweichend regeln.',
      ask: { size: 61 },
    }
  - { name: Äsche, season: 01.01.-30.04., size: 35, ask: { season: 50, size: 51 } }
  - {
      name: Bachforelle,
      season: 01.10.-15.03.,
      size: 26,
      note: 'Ältere Tabellen lassen die Schonzeit noch Ende Februar enden.',
      ask: { season: 47, size: 48 },
    }
  - { name: Barbe, season: 01.05.-30.06., size: 40, ask: { season: 54, size: 62 } }
  - { name: Elritze, season: 01.05.-30.06., size: none, ask: { season: 63 } }
  - { name: Hasel, season: 01.03.-30.04., size: none, ask: { season: 64 } }
  - {
      name: Hecht,
      season: 15.02.-30.04.,
      size: 50,
      note: 'In der Forellen- und Äschenregion sowie in Seeforellen- und Seesaiblingsseen ist er nicht geschont.',
      ask: { season: 45, size: 46 },
    }
  - {
      name: Huchen,
      season: 15.02.-30.06.,
      size: 90,
      note: 'Die Bestimmung gilt im Donaugebiet; kein Schonmaß der Tabelle ist höher.',
      ask: { season: 53, size: 52 },
    }
  - { name: Karpfen, season: none, size: 35, ask: { season: 65, size: 55 } }
  - { name: Koppe (Groppe), season: 01.02.-30.04., size: none, ask: { season: 66 } }
  - {
      name: Mairenke (Seelaube),
      season: 01.05.-30.06.,
      size: none,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { season: 67 },
    }
  - { name: Nase, season: 01.03.-30.04., size: 30, ask: { season: 68, size: 69 } }
  - { name: Nerfling (Aland), season: 01.03.-30.04., size: 30, ask: { season: 70, size: 71 } }
  - { name: Regenbogenforelle, season: 15.12.-15.03., size: 26, ask: { season: 49, size: 72 } }
  - { name: Renke (Felchen), season: 15.10.-31.12., size: 30, ask: { season: 73, size: 74 } }
  - { name: Rutte (Quappe), season: none, size: 40, ask: { season: 75, size: 56 } }
  - { name: Schied (Rapfen), season: 01.03.-30.04., size: 40, ask: { season: 76, size: 77 } }
  - { name: Schleie, season: 01.05.-30.06., size: 26, ask: { season: 78, size: 79 } }
  - {
      name: Seeforelle,
      season: 01.10.-15.03.,
      size: 60,
      note: 'Die Bestimmung gilt in den Gebieten von Donau und Rhein.',
      ask: { season: 80, size: 81 },
    }
  - {
      name: Seesaibling,
      season: 01.10.-31.12.,
      size: 30,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { season: 82, size: 83 },
    }
  - { name: Zander, season: 15.02.-30.04., size: 50, ask: { season: 44, size: 84 } }
  - { name: Edelkrebs (Männchen), season: none, size: 12, ask: { season: 85, size: 86 } }
  - { name: Edelkrebs (Weibchen), season: 01.10.-31.07., size: 12, ask: { season: 87 } }
  # Neither
  - { name: Aitel (Döbel), season: none, size: none }
  - { name: Bachsaibling, season: none, size: none }
  - { name: Bachschmerle, season: none, size: none }
  - { name: Brachse, season: none, size: none, ask: { season: 88 } }
  - { name: Dreistachliger Stichling, season: none, size: none }
  - { name: Flussbarsch, season: none, size: none, ask: { size: 89 } }
  - { name: Giebel, season: none, size: none }
  - { name: Gründling, season: none, size: none }
  - { name: Güster, season: none, size: none }
  - { name: Kaulbarsch, season: none, size: none }
  - { name: Laube (Ukelei), season: none, size: none }
  - { name: Moderlieschen, season: none, size: none }
  - { name: Rotauge, season: none, size: none }
  - { name: Rotfeder, season: none, size: none }
  - { name: Wels (Waller), season: none, size: none, ask: { size: 90 } }
  - { name: Zährte (Seerüßling), season: none, size: none }
  # Protected all year
  - { name: Bachneunauge, season: all-year, ask: { protected: 91 } }
  - { name: Donau-Neunauge, season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - {
      name: Flussneunauge,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Rhein, Elbe und Weser.',
    }
  - {
      name: Meerneunauge,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Rhein, Elbe und Weser.',
    }
  - { name: Ammersee-Kaulbarsch, season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - { name: Ammersee-Kilch, season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - {
      name: Atlantischer Lachs,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Rhein, Elbe und Weser.',
      ask: { protected: 92 },
    }
  - { name: Atlantischer Stör, season: all-year }
  - { name: Balkan-Goldsteinbeißer, season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - { name: Bitterling, season: all-year, ask: { protected: 93 } }
  - { name: Bodensee-Kilch, season: all-year, note: 'Die Bestimmung gilt im Rheingebiet.' }
  - { name: Donau-Kaulbarsch, season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - { name: Donau-Steinbeißer, season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - { name: Donau-Stromgründling, season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - { name: Schlammpeitzger, season: all-year, ask: { protected: 94 } }
  - {
      name: Frauennerfling,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 95 },
    }
  - { name: Karausche, season: all-year, ask: { protected: 57 } }
  - {
      name: Maifisch,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Rhein, Elbe und Weser.',
      ask: { protected: 96 },
    }
  - {
      name: Meerforelle,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Rhein, Elbe und Weser.',
      ask: { protected: 97 },
    }
  - {
      name: Neunstachliger Stichling,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Rhein, Elbe und Weser.',
      ask: { protected: 98 },
    }
  - {
      name: Nordseeschnäpel,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Rhein, Elbe und Weser.',
    }
  - {
      name: Perlfisch,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 99 },
    }
  - { name: Schneider, season: all-year, ask: { protected: 100 } }
  - {
      name: Schrätzer,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 101 },
    }
  - { name: Steinbeißer (Dorngrundel), season: all-year, ask: { protected: 102 } }
  - {
      name: Steingressling,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 103 },
    }
  - {
      name: Sterlet,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 104 },
    }
  - {
      name: Streber,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 105 },
    }
  - {
      name: Strömer,
      season: all-year,
      note: 'Die Bestimmung gilt in den Gebieten von Donau und Rhein.',
      ask: { protected: 106 },
    }
  - { name: Ziege (Sichling), season: all-year, note: 'Die Bestimmung gilt im Donaugebiet.' }
  - {
      name: Zingel,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 107 },
    }
  - {
      name: Zobel,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 108 },
    }
  - {
      name: Zope,
      season: all-year,
      note: 'Die Bestimmung gilt im Donaugebiet.',
      ask: { protected: 109 },
    }
  - { name: Steinkrebs, season: all-year, ask: { protected: 60 } }
  - { name: Abgeplattete Teichmuschel, season: all-year }
  - { name: Flussperlmuschel, season: all-year, ask: { protected: 110 } }
  - { name: Gemeine Teichmuschel, season: all-year }
  - { name: Große Flussmuschel, season: all-year, ask: { protected: 111 } }
  - { name: Große Teichmuschel, season: all-year }
  - { name: Bachmuschel (Kleine Flussmuschel), season: all-year }
  - {
      name: Malermuschel,
      season: all-year,
      note: 'Sie scheidet deshalb auch als Köder aus.',
      ask: { protected: 112 },
    }
