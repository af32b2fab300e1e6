export default {
  language: 'German',
  maps: {
    left: `Links abbiegen | Links abbiegen auf § | Links abbiegen Richtung ~ | Nach links abbiegen auf §
      Links abbiegen, um auf § zu bleiben | Scharf links abbiegen auf § | Links auf § abbiegen | Biegen Sie links ab auf §
      Biegen Sie links in die § ab | Bei @ links abbiegen | An der Ampel links abbiegen auf §
      Rechte Spur benutzen, um links abzubiegen auf § | Die rechten 2 Fahrstreifen verwenden, um links auf § abzubiegen
      Rechten Fahrstreifen benutzen und links abbiegen auf § | Links abbiegen auf §, dann rechts abbiegen
      Nach der Bäckerei (auf der rechten Seite) links abbiegen auf § | Links abbiegen auf § (Schilder nach Wenden)
      Links abbiegen nach Bäckerei Rechts (rechts) auf § | An der 1. Querstraße links abbiegen auf §`,
    right: `Rechts abbiegen | Rechts abbiegen auf § | Scharf rechts abbiegen | Nach rechts auf § abbiegen
      Rechts abbiegen, um auf § zu wechseln | Auf der linken Spur rechts abbiegen auf § | Rechts abbiegen in Richtung ~
      Rechts abbiegen und dann links halten | Rechts abbiegen auf § Richtung Wenden | Scharf rechts auf §
      Bei Bäckerei Moosbach rechts abbiegen auf § | Rechts abbiegen auf §. Das Ziel befindet sich links`,
    slight_left: `Leicht links abbiegen | Leicht links abbiegen auf § | Halb links abbiegen auf § | Halblinks abbiegen auf §
      Links halten | Links halten, um auf § zu bleiben | Links halten und weiter auf § | An der Gabelung links halten
      An der Gabelung links halten, Beschilderung in Richtung ~ folgen | Links halten Richtung ~
      Ausfahrt links Richtung ~ nehmen | Linke Spur benutzen, um auf § aufzufahren | Halten Sie sich links`,
    slight_right: `Linke Wienzeile verläuft leicht nach rechts und wird zu §
      Leicht rechts abbiegen auf § | Leicht nach rechts abbiegen auf § | Rechts halten auf § | Rechts bleiben
      Rechts halten, um auf § weiterzufahren | Rechts auf § auffahren | Die Auffahrt rechts nehmen
      Rechte Spur benutzen, um die Ausfahrt 12 Richtung ~ zu nehmen | Leicht rechts auf §
      Rechts halten, weiter auf § | Rechts einordnen | An der Gabelung rechts halten und den Schildern für ~ folgen
      Am Autobahnkreuz Erlbach-West rechts halten und den Schildern für ~ folgen`,
    straight: `Geradeaus | Geradeaus auf § | Geradeaus weiter auf § | Weiter auf § | Weiter geradeaus
      Geradeaus fahren | Geradeaus weiterfahren, um auf § zu bleiben | Auf § bleiben | Weiter Richtung ~
      Dem Straßenverlauf folgen | Dem Straßenverlauf von § folgen | Auf § weiterfahren
      Weiter auf §, dann links abbiegen`,
    setOff: `Nach Westen | Nach Norden Richtung ~ | Auf § nach Südosten Richtung Wenden starten
      Richtung Osten auf § | Richtung Süden starten | Nach Norden auf § fahren`,
    uturn:
      'Wenden | Bitte wenden | Bei @ wenden | Wenden auf § | Wenn möglich, bitte wenden | Kehrtwende machen | Umkehren | Bei der nächsten Gelegenheit wenden',
    roundabout: `Im Kreisverkehr die 1. Ausfahrt nehmen | Im Kreisverkehr zweite Ausfahrt (§) nehmen
      Im Kreisverkehr die dritte Ausfahrt auf § nehmen | Im Kreisverkehr die 2. Ausfahrt nehmen auf §
      Im Kreisverkehr 2. Ausfahrt nehmen, um auf § zu bleiben | Im Kreisverkehr geradeaus auf § fahren
      Im Kreisverkehr links abbiegen auf § | Kreisverkehr verlassen | Den Kreisverkehr verlassen auf §
      Am Kreisverkehr die erste Ausfahrt Richtung ~ nehmen | In den Kreisverkehr einfahren
      Nehmen Sie im Kreisverkehr die 3. Ausfahrt auf § | Im Kreisverkehr geradeaus weiter auf §
      Kreisverkehr passieren | Im Kreisverkehr auf § fahren`,
    arrive: `Ankunft | Ziel erreicht | Sie haben Ihr Ziel erreicht | Du hast dein Ziel erreicht | Ankunft am Ziel
      Das Ziel befindet sich auf der linken Seite | Ihr Ziel liegt rechts | Ankunft bei § | Sie sind angekommen`,
    none: `Ausfahrt 14 nehmen | Ausfahrt Richtung ~ nehmen | Bei Ausfahrt 12 Richtung ~ fahren | Auf § auffahren
      Die Auffahrt auf § nehmen | Fähre nehmen | Richtung ~ | Ausfahrt nehmen | Auf § wechseln
      Bei Ausfahrt 23-Erlbach auf § in Richtung Wenden fahren | Die Ausfahrt 7 in Richtung ~ nehmen
      Auf § fahren | Den Schildern für ~ folgen | Beschilderung in Richtung ~ folgen | Der Straße rechts folgen
      Am Autobahnkreuz Erlbach-West auf § fahren | Am Autobahndreieck 12 auf § weiterfahren`,
  },
  osmand: {
    left: 'links abbiegen, dann | scharf links abbiegen, dann',
    right: 'rechts abbiegen, dann | scharf rechts abbiegen, dann',
    slight_left: 'halb links abbiegen, dann | links halten, dann | Links halten und weiter',
    slight_right: 'halb rechts abbiegen, dann | rechts halten, dann',
    straight: 'Geradeaus',
    uturn: 'Wenden | wenden, dann',
    roundabout:
      'Nehmen Sie die 2 Ausfahrt | 3. Ausfahrt nehmen | Kreisverkehr: Nehmen Sie die 1 Ausfahrt, dann',
  },
  sentences: {
    right: 'In # rechts abbiegen auf § | Rechts abbiegen in # auf § | Nach # rechts auf § abbiegen',
    left: 'Biegen Sie in # links ab auf § | In #, links abbiegen auf §',
    uturn: 'In # wenden',
    roundabout: 'In # im Kreisverkehr die 2. Ausfahrt nehmen',
    arrive: 'In # haben Sie Ihr Ziel erreicht',
  },
  streets: `Tannhofweg | Dorfbrunner Str. | Rechts der Isar | Links der Alb | Am Kreisverkehr | Auf der Höhe | Im Kreisel
    Wendenstraße | Zielstattstraße | An der Ausfahrt | Straße des 17. Juni | B27 | A 8 | Zur Fähre | Linke Wienzeile
    Rechte Bahngasse | Am alten Bahnhof | Hinter der Kirche | Straße nach Fichtenwalde | Weiter Weg
    Karl-Marx-Allee/B1 | Frankfurter Str. (Nord) | In der Wende | Scharfe Lanke | Halber Mond | Nach der Brücke
    St.-Anna-Platz | Geradeausweg | Auffahrt Nord | Vor dem Tore`,
  notices: `Route wird neu berechnet… | Neuberechnung | GPS-Signal wird gesucht | Navigation wird gestartet…
    Stau auf der A8 | Ankunft um 10:14 | 5 Min. zu Fuß | Offlinekarte wird heruntergeladen | Starker Verkehr in der Nähe`,
};
