import { once } from 'es-toolkit/function';

/** IATA designators, each with the ICAO, Cyrillic and subsidiaries' ones that mean it. This list is model-written. */
const DESIGNATOR_GROUPS = `A3 AEE; A4 AZO; AA AAL; AC ACA; AD AZU; AF AFR; AI AIC; AK AXM; AM AMX; AR ARG; AS ASA; AT RAM;
AV AVA; AY FIN; AZ ITY; B2 BRU; B6 JBU; BA BAW SHT CFE EFW; BR EVA; BT BTI; BY TOM; CA CCA; CI CAL; CM CMP; CX CPA;
CZ CSN; DE CFG; DL DAL; DP PBD ДР; DV VSV; DY NOZ NAX; D8 NSZ; EI EIN; EK UAE; EN DLA; ET ETH; EW EWG; EY ETD; F9 FFT;
FI ICE; FR RYR; FS AYN; FV SDM ФВ; FZ FDB; G3 GLO; G9 ABY; GA GIA; GF GFA; HV TRA; HY UZB; IB IBE; I2 IBS; J2 AHY; JL JAL;
JQ JST; JU ASL; KC KZR; KE KAL; KL KLM; KQ KQA; LA LAN; LG LGL; LH DLH; LM LOG; LO LOT; LS EXS; LX SWR; LY ELY; MH MAS;
MS MSR; MU CES; N4 NWS; NH ANA; NK NKS; NZ ANZ; OR TFL; OS AUA; OU CTN; OZ AAR; PC PGT; PR PAL; QF QFA; QR QTR; QS TVS;
RJ RJA; RK RUK; RO ROT; S7 SBI С7; SA SAA; SK SAS; SN BEL; SQ SIA; SU AFL СУ; SV SVA; TG THA; TK THY; TO TVF; TP TAP;
TR TGW; U2 EZY EJU EZS EC DS; U6 SVR У6; UA UAL; UT UTA ЮТ; UX AEA; VA VOZ; VF TKJ; VJ VJC; VN HVN; VS VIR; VY VLG;
V7 VOE; W6 WZZ; W4 WMT; W9 WUK; WK EDW; WN SWA; WS WJA; WY OMA; X3 TUI; XQ SXS; 5N AUL 5Н; 6E IGO`;

const FLIGHT_NUMBER_PATTERN = /^([A-Z]{3}|[A-ZА-Я][A-ZА-Я\d]|\d[A-ZА-Я])0*(\d{1,4}[A-Z]?)$/;

const getIataDesignators = once(() => {
  const groups = DESIGNATOR_GROUPS.split(/;\s/).map((group) => group.split(' '));
  return new Map(groups.flatMap(([iata, ...aliases]) => aliases.map((alias) => [alias, iata] as const)));
});

/** Turns `ezy 0851` into `U2851`. Text with no airline designator only loses its separators and leading zeros. */
export function normalizeFlightNumber(text: string): string {
  const compactText = text.toUpperCase().replace(/[\s().,-]/g, '');
  const [, designator, digits] = FLIGHT_NUMBER_PATTERN.exec(compactText) ?? [];
  return designator
    ? `${getIataDesignators().get(designator) ?? designator}${digits}`
    : compactText.replace(/^0+/, '');
}

/** A number that was typed without its airline equals that number of any airline. */
export function isSameFlightNumber(first: string, second: string): boolean {
  const [firstNumber, secondNumber] = [normalizeFlightNumber(first), normalizeFlightNumber(second)];
  return (
    firstNumber === secondNumber ||
    firstNumber.slice(2) === secondNumber ||
    secondNumber.slice(2) === firstNumber
  );
}

/** Two numbers of one airline are two flights, whereas those of two airlines may be one codeshare. */
export function isSameAirline(firstNumber: string, secondNumber: string): boolean {
  return normalizeFlightNumber(firstNumber).slice(0, 2) === normalizeFlightNumber(secondNumber).slice(0, 2);
}
