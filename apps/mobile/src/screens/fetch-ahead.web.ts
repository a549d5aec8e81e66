// Starts its clock, which would otherwise wait for the first route that needs it.
import './later';
