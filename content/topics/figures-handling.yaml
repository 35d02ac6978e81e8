number: 34
name: Fangversorgung im Bild
questions:
  - id: 1
    picture: figure-19
    text: Welche Strecke zeigt die Gesamtlänge des Fisches?
    right: Strecke 2
    wrong:
      - Strecke 1
      - Strecke 3
    why: Die Gesamtlänge reicht von der Kopfspitze bis zum äußersten Ende der Schwanzflosse. Ob die Flosse dabei ausgebreitet oder zusammengelegt wird, regeln die Länder verschieden.
  - id: 2
    picture: figure-20
    text: An welcher Stelle muss der Betäubungsschlag diese Forelle treffen?
    right: An Stelle 1
    wrong:
      - An Stelle 2
      - An Stelle 3
    why: Das kleine Gehirn liegt oben im Kopf, zwischen dem hinteren Augenrand und dem Ende des Schädels. Ein kräftiger Schlag dorthin betäubt den Fisch, ein Schlag auf Rücken oder Kehle nicht.
  - id: 3
    picture: figure-20
    text: Die Forelle ist betäubt. Wo setzen Sie das Messer zum Herzstich an?
    right: An Stelle 3
    wrong:
      - An Stelle 2
      - An Stelle 4
    why: Das Herz liegt an der Kehle, hinter den Kiemen und knapp vor den Brustflossen. Ein Stich weiter hinten trifft Leber, Gallenblase oder Darm und tötet nicht sofort.
