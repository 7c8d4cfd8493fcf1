import { once } from 'es-toolkit/function';

/** IATA designators and names of widely flown airlines. This list is model-written. */
const AIRLINE_LIST = `A3 Aegean Airlines; A4 Azimuth; AA American Airlines; AC Air Canada; AD Azul; AF Air France; AI Air India;
AK AirAsia; AM Aeroméxico; AR Aerolíneas Argentinas; AS Alaska Airlines; AT Royal Air Maroc; AV Avianca; AY Finnair;
AZ ITA Airways; B2 Belavia; B6 JetBlue; BA British Airways; BR EVA Air; BT airBaltic; CA Air China; CI China Airlines;
CM Copa Airlines; CX Cathay Pacific; CZ China Southern; DE Condor; DL Delta; DP Pobeda; DV SCAT; DY Norwegian;
D8 Norwegian; EI Aer Lingus; EK Emirates; ET Ethiopian Airlines; EW Eurowings; EY Etihad Airways; F9 Frontier;
FI Icelandair; FR Ryanair; FS FlyArystan; FV Rossiya; FZ flydubai; G3 GOL; G9 Air Arabia; GA Garuda Indonesia;
GF Gulf Air; HV Transavia; HY Uzbekistan Airways; IB Iberia; J2 Azerbaijan Airlines; JL Japan Airlines; JQ Jetstar;
JU Air Serbia; KC Air Astana; KE Korean Air; KL KLM; KQ Kenya Airways; LA LATAM; LG Luxair; LH Lufthansa; LO LOT;
LS Jet2; LX Swiss; LY El Al; MH Malaysia Airlines; MS EgyptAir; MU China Eastern; N4 Nordwind; NH ANA;
NZ Air New Zealand; OS Austrian Airlines; OU Croatia Airlines; OZ Asiana Airlines; PC Pegasus Airlines;
PR Philippine Airlines; QF Qantas; QR Qatar Airways; QS Smartwings; RJ Royal Jordanian; RO TAROM; S7 S7 Airlines;
SA South African Airways; SK SAS; SN Brussels Airlines; SQ Singapore Airlines; SU Aeroflot; SV Saudia; TG Thai Airways;
TK Turkish Airlines; TO Transavia; TP TAP Air Portugal; TR Scoot; U2 easyJet; EZY easyJet; EJU easyJet; EZS easyJet;
U6 Ural Airlines; UA United Airlines; UT Utair; UX Air Europa; VA Virgin Australia; VF AJet; VJ VietJet Air;
VN Vietnam Airlines; VS Virgin Atlantic; VY Vueling; V7 Volotea; W6 Wizz Air; W4 Wizz Air; W9 Wizz Air;
WN Southwest Airlines; WS WestJet; WY Oman Air; XQ SunExpress; 6E IndiGo`;

const listAirlines = once(() =>
  AIRLINE_LIST.split(/;\s/).map((entry) => {
    const name = entry.slice(entry.indexOf(' ') + 1);
    return { designator: entry.slice(0, entry.indexOf(' ')), name, key: buildKey(name) };
  }),
);

function buildKey(name: string): string {
  return name.toLowerCase().replace(/ air ?(?:lines|ways)$/, '');
}

export function findAirlineName(designator: string): string | undefined {
  return listAirlines().find((airline) => airline.designator === designator)?.name;
}

export function findAirlineDesignator(name: string): string | undefined {
  const key = buildKey(name);
  return listAirlines().find((airline) => airline.key === key)?.designator;
}
