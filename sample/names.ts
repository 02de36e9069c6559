import { composeIBAN } from "ibantools";
import type { Random } from "#Modules/shared/basics/random";

interface Region {
  given: string[];
  family: string[];
  phonePrefix: string;
}

const words = (list: string): string[] => list.trim().split(/\s+/);

const INDIA: Region = {
  given:
    words(`Aarav Aditi Akash Ananya Arjun Bhavna Chirag Deepa Dev Farhan Gauri Harsh Imran Isha Jaya Kabir Kavya
    Kiran Lakshmi Manav Meera Naveen Neha Nikhil Omkar Pooja Pranav Priya Rahul Riya Rohan Sana Sanjay Shreya Tanvi
    Tarun Uma Varun Vikram Zoya`),
  family:
    words(`Acharya Agarwal Banerjee Bhat Bose Chauhan Chopra Das Desai Dutta Fernandes Ghosh Gill Gupta Hegde
    Iyer Jain Joshi Kapoor Khan Kulkarni Malik Mehta Menon Mishra Naidu Nair Pandey Patel Pillai Rao Reddy Saxena
    Sen Shah Sharma Shetty Thakur Verma Yadav`),
  phonePrefix: "+91980",
};

const BRITAIN: Region = {
  given:
    words(`Alfie Amelia Callum Chloe Dylan Eilidh Ewan Freya George Hannah Isla Jack Lewis Megan Niamh Oliver
    Poppy Rhys Sophie Theo`),
  family:
    words(`Abbott Barlow Clarke Davies Ellison Fraser Griffiths Holloway Ingram Jennings Kerr Lowe Marsh Norris
    O'Neil Pritchard Quinn Radcliffe Sutton Whitlock`),
  phonePrefix: "+44770",
};

const CONTINENT: Region = {
  given: words(
    "Anouk Bastien Célia Daan Élodie Femke Günter Hugo Inès Jonas Katrin Léa Mathis Noor Sören Zoë",
  ),
  family:
    words(`Bakker Böhm Chevalier Dubois Fischer Girard Hoekstra Jäger Klein Lefèvre Müller Neumann Rousseau
    Schröder Visser Weiß`),
  phonePrefix: "+49151",
};

const REGIONS: Record<string, Region> = {
  INR: INDIA,
  GBP: BRITAIN,
  EUR: CONTINENT,
};

export const regionOf = (currency: string): Region =>
  REGIONS[currency] ?? INDIA;

/** A name put together by chance. It stands for nobody. */
export function inventName(random: Random, currency: string): string {
  const { given, family } = regionOf(currency);
  return `${random.pick(given)} ${random.pick(family)}`;
}

export function destinationOf(userId: number, currency: string): string {
  const digits = String(10_000_000 + ((userId * 7919) % 90_000_000));
  if (currency === "INR") return `SMPL0000001 5010${digits}`;
  if (currency === "GBP") return `00-00-00 ${digits}`;
  return composeIBAN({
    countryCode: "NL",
    bban: `SMPL${digits.padStart(10, "0")}`,
  }) as string;
}

export const payoutReferenceOf = (payoutId: number): string =>
  `UTR${700_000_000 + payoutId * 313}`;
