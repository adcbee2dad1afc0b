import { TestFarm } from '@tallybook/core/testing';
import { asStored } from '@tallybook/device/testing';

// A phone's store hands out other objects than were saved, so a rule must not go by identity.
TestFarm.readBack = asStored;
