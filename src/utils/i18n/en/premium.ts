import type { Failure } from '@/utils/domain/failure';
import { advice } from './core';

export const premium = {
  title: 'Premium',
  plans: { monthly: 'Monthly', annual: 'Annual', lifetime: 'Lifetime' },
  get: 'Get Premium',
  getHint: 'Unlimited products and backups',
  upgrade: 'Switch to Lifetime',
  manage: 'Manage subscription',
  manageFailed: 'That did not open. Find your subscriptions in the store’s app.',
  restore: 'Restore purchases',
  paysTwice: 'Lifetime does not end your subscription. It keeps charging until you cancel it.',
  status: {
    free: 'Free plan',
    used: (count: number, limit: number) => `${count} of ${limit} products used`,
    overLimit: 'Adding more products needs Premium.',
    lapsed: 'Premium has ended. Your products are safe.',
    plan: (name: string) => `Premium, ${name}`,
    subscription: (name: string) => `${name} subscription`,
    family: 'Shared with you by your family',
    forGood: 'Yours for good',
    renews: 'Renews automatically',
    ends: 'Will not renew',
    renewsOn: (date: string) => `Renews on ${date}`,
    until: (date: string) => `Active until ${date}`,
    endsOn: (date: string) => `Ends on ${date}`,
    trialUntil: (date: string) => `Free trial until ${date}`,
    overdue: (date: string) => `The last payment failed. Update your payment method by ${date}.`,
  },
  results: {
    pending: 'Your purchase is waiting for approval or payment.',
    refused: 'The store did not complete the purchase. Check your payment method and try again.',
    unreachable: 'The store could not be reached. Check your connection and try again.',
    restored: 'Your purchases are restored.',
    nothingToRestore: 'This store account has no active purchase to restore.',
  },
  notSaved: (failure: Failure) =>
    `Your purchase was not saved here, but Restore purchases will find it. ${advice[failure]}`,
};

export const paywall = {
  title: 'Room for every product',
  intro: (limit: number) => `The free plan keeps ${limit} products.`,
  staysReadable: 'Everything you save stays readable without Premium.',
  draftKept: 'Your draft is kept.',
  upgradeIntro: 'Pay once and keep Premium.',
  benefits: {
    unlimited: 'Unlimited products',
    backups: 'Backup and restore, photos included',
    family: 'Subscriptions shared with your family',
  },
  plans: 'Plans',
  loading: 'Loading prices',
  per: { monthly: 'a month', annual: 'a year', lifetime: 'once' },
  perMonth: (price: string) => `About ${price} a month`,
  billing: { monthly: 'Billed monthly', annual: 'Billed yearly', lifetime: 'Yours for good' },
  trial: (days: number) => (days === 1 ? 'First day free' : `First ${days} days free`),
  purchase: 'Purchase',
  renewal: (cost: string) => `${cost}, renewing automatically until you cancel.`,
  afterTrial: (days: number, cost: string) =>
    `${days === 1 ? '1 day' : `${days} days`} free, then ${cost}, renewing automatically until you cancel.`,
  cancellation: {
    ios: 'To avoid the next charge, cancel in your Apple Account’s settings at least 24 hours before it is due.',
    android: 'To avoid the next charge, cancel in Google Play’s subscriptions before it is due.',
    web: 'To avoid the next charge, cancel from the More tab before it is due.',
  },
  terms: 'Terms',
  termsFailed: (url: string) => `The terms could not be opened. Read them at ${url}`,
  lifetimeBought: 'Lifetime is yours',
  later: 'Later',
};
