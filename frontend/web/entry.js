// The served web app starts as every other build does, after a head start of its own.
import "./headStart";
import "../index";
