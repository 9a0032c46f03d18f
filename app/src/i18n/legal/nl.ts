/** A starting point that describes what the app does. The store replaces it with texts that its lawyer has read. */
import { brand } from '../../brand.ts';
import type { LegalTexts } from './document.ts';

const { name, legalName, contact } = brand;

export const nl: LegalTexts = {
  terms: {
    title: 'Voorwaarden',
    summary: `Met je tegoed betaal je alleen bij ${name}. Je kunt het niet terugkrijgen en niet overdragen.`,
    sections: [
      ['Wie we zijn', `Deze app is van ${legalName}, ${contact.address}. Deze voorwaarden gelden voor je account.`],
      [
        'Je account',
        'Je account is persoonlijk. Houd je wachtwoord geheim en laat je code alleen bij de kassa zien: wie de code heeft, kan met jouw tegoed betalen.',
        'Telefoon kwijt? Kies op een ander apparaat een nieuw wachtwoord, dan wordt je telefoon uitgelogd. Of laat je account blokkeren bij de servicebalie.',
      ],
      [
        'Opwaarderen',
        'Je waardeert op via Mollie, onze betaaldienst. Het tegoed is van jou zodra Mollie de betaling bevestigt. In de app zie je hoeveel je minimaal en maximaal kunt opwaarderen, en hoe hoog je tegoed mag zijn.',
        'Boekt je bank een opwaardering terug, dan halen we hetzelfde bedrag van je tegoed af. Is je tegoed daarvoor te laag, dan blokkeren we je account tot dat is opgelost.',
      ],
      [
        'Niet terug, niet overdraagbaar',
        'We betalen tegoed niet uit of terug, en zetten het niet over naar iemand anders. Je krijgt er geen rente over. Dat geldt ook voor bonustegoed. Je wettelijke rechten als consument blijven gewoon gelden.',
      ],
      [
        'Betalen',
        'Elke code werkt één keer en is kort geldig. Om te betalen heb je dus internet nodig. Is je tegoed te laag, dan schrijven we niets af en kun je op een andere manier betalen.',
        'Maakt de kassa een betaling op dezelfde dag ongedaan, dan krijg je het bedrag terug als tegoed en vervallen de punten ervan.',
        'Met je tegoed kun je geen cadeaukaarten kopen en geen contant geld opnemen.',
      ],
      [
        'Retouren',
        'Nemen we iets terug dat je met tegoed hebt betaald, dan krijg je het bedrag terug als tegoed en vervallen de punten ervan. Bij de servicebalie hoor je tot wanneer dat kan.',
      ],
      [
        'Punten en beloningen',
        'Je spaart punten als je met je tegoed betaalt, niet als je opwaardeert. Punten zijn niet in te wisselen voor contant geld. Inwisselen is definitief.',
        'Laat je je code scannen en betaal je anders, dan telt dat alleen mee als dat bij Beloningen staat. Je spaart alleen op je eigen aankopen. Breng je zo’n aankoop terug, dan vervallen de punten en krijg je geen tegoed.',
        'Op sommige artikelen spaar je niet, zoals tabak, geneesmiddelen, zuigelingenvoeding, loten, postzegels en statiegeld. Op je bon zie je welke.',
        'Een actie geldt op de dagen die erbij staan. Boekt je bank een opwaardering met bonustegoed terug, dan vervalt de bonus ook.',
        'Een voucher werkt één keer, tot en met de dag die erbij staat. We kunnen het aanbod wijzigen, en voor sommige beloningen geldt: op is op.',
      ],
      [
        'Stoppen',
        'Je kunt je account verwijderen in Profiel. Je tegoed, punten en vouchers vervallen dan, dus maak ze eerst op. Bij een vermoeden van misbruik kunnen we een account blokkeren; bij de servicebalie hoor je waarom.',
      ],
      ['Vragen en klachten', `Kom langs bij de servicebalie, mail naar ${contact.email} of bel ${contact.phone}.`],
    ],
  },
  privacy: {
    title: 'Privacyverklaring',
    summary:
      'We bewaren wat nodig is voor je tegoed, en je kassabonnen als je dat wilt. We verkopen niets door, en deze app heeft geen trackers.',
    sections: [
      ['Wie is verantwoordelijk', `${legalName}, ${contact.address}, bepaalt wat er met je gegevens gebeurt.`],
      [
        'Wat we bewaren',
        'Je naam, e-mailadres en taal, je mobiele nummer als je dat opgeeft, en welke voorwaarden je wanneer hebt geaccepteerd of weggeklikt.',
        'Je opwaarderingen, betalingen, retouren, punten en beloningen, met het tijdstip, de kassa, het bonnummer, wat je anders betaalde en het deel van het bedrag waarop je spaarde. Je rekening- of kaartnummer bewaren we nooit.',
        'Had je eerder een kaart van ons: het e-mailadres, het tegoed en de punten die daarbij hoorden.',
        'Als je inlogt: het tijdstip, je IP-adres en het soort apparaat. Als de servicebalie je account blokkeert of je tegoed corrigeert: de reden.',
      ],
      [
        'Wat je koopt',
        'De kassa geeft door wat er in je mandje zit, zodat we je punten kunnen berekenen. Staat "Kassabonnen bewaren" aan, dan bewaren we die regels: het product, de code en de categorie, het aantal en de prijs. Je kunt je bonnen dan bekijken, doorzoeken en delen. We gebruiken ze niet voor reclame en maken er geen profiel van.',
        'Je vindt de schakelaar in Profiel. Bij een nieuw account staat hij aan. Had je al een account voordat we bonnen bewaarden, dan staat hij uit tot je hem aanzet. Staat hij uit, dan bewaren we geen regels en spaar je evenveel punten.',
        'Een medewerker van de servicebalie ziet de regels van een bon alleen door die ene bon op te vragen, bijvoorbeeld voor een retour. Dat leggen we vast.',
      ],
      [
        'Mail',
        'Elke opwaardering bevestigen we per mail. We mailen ook over een terugboeking, een blokkade, een nieuw adres of wachtwoord en het verwijderen van je account. De herinnering voor vouchers die bijna verlopen kun je uitzetten in Profiel.',
        'In onze mails staan geen reclame en geen trackers. We wissen een mail zodra die is verstuurd, of na een week als dat niet lukt.',
      ],
      [
        'Waarom',
        'We hebben deze gegevens nodig om onze overeenkomst met jou uit te voeren. De wet verplicht ons een administratie bij te houden. Daarnaast hebben we een gerechtvaardigd belang bij het tegengaan van misbruik en het oplossen van storingen.',
      ],
      [
        'Wie er nog meer mee werkt',
        'Onze database en het inloggen draaien bij Supabase, en onze maildienst bezorgt onze mails. Mollie verwerkt je opwaarderingen, volgens zijn eigen privacyverklaring. Sentry ontvangt foutmeldingen, met je gebruikersnummer en nooit met een bedrag, een product of je e-mailadres.',
      ],
      [
        'Op je apparaat',
        'De app bewaart je sessie, tegoed, vouchers en laatste transacties en bonnen op je apparaat, zodat je ze ook offline ziet. Als je uitlogt, worden ze gewist. Zet je de vergrendeling aan, dan krijgen wij je vingerafdruk of gezicht nooit te zien.',
      ],
      [
        'Hoe lang',
        'De regels van een kassabon wissen we na twee jaar, of meteen als je het bewaren uitzet.',
        'Je andere gegevens bewaren we tot je je account verwijdert. Dan wissen we meteen je naam, e-mailadres, mobiele nummer en kassabonnen. Alleen in een mail die nog weg moet, zoals de bevestiging van het verwijderen, blijft je adres tot dan staan. De bedragen blijven in onze administratie, onder een klantnummer.',
      ],
      [
        'Je rechten',
        `In Profiel kun je je gegevens inzien, wijzigen, downloaden en verwijderen. Wil je bezwaar maken of het gebruik beperken, mail dan naar ${contact.email}. Je kunt ook een klacht indienen bij de privacytoezichthouder van je land.`,
      ],
    ],
  },
  changes: {
    '2027-01-06': [
      'We bevestigen elke opwaardering per mail, en mailen je als er iets belangrijks met je account gebeurt.',
      'Laat je je code scannen en betaal je op een andere manier, dan bewaren we dat bedrag ook. Bij Beloningen zie je of het punten oplevert.',
      'De servicebalie kan één van je kassabonnen opvragen, bijvoorbeeld voor een retour. Dat leggen we elke keer vast.',
    ],
    '2027-01-05': [
      'We kunnen nu je kassabonnen bewaren, zodat je kunt terugzien en opzoeken wat je kocht. Dat blijft uit tot je het aanzet.',
      'De kassa geeft nu door wat er in je mandje zit, om je punten te berekenen. Zonder kassabonnen bewaren we dat niet.',
      'Op tabak, geneesmiddelen, zuigelingenvoeding, loten, postzegels en statiegeld spaar je niet. Cadeaukaarten koop je niet met tegoed.',
      'Breng je iets terug, dan krijg je het bedrag als tegoed en vervallen de punten ervan.',
      'Acties kunnen extra punten opleveren, of bonustegoed bij een opwaardering.',
    ],
  },
};
