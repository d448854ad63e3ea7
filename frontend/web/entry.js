import "./headStart";
import "../index";
